import { lazy, Suspense, type ComponentType, type ReactElement } from 'react';

/** Returns a component that calls `loadComponent` when it first renders, and is empty until that resolves. */
export function createLazyComponent<Props extends object>(
  loadComponent: () => Promise<ComponentType<Props>>,
): ComponentType<Props> {
  const Component = lazy(async () => ({ default: await loadComponent() }));
  return function LazyComponent(props: Props): ReactElement {
    return (
      <Suspense>
        <Component {...props} />
      </Suspense>
    );
  };
}
