import {
  lazy,
  Suspense,
  useDeferredValue,
  type ComponentType,
  type ReactElement,
} from 'react';

/** Returns a component that calls `loadComponent` when it first renders, and is empty until that resolves. */
export function createLazyComponent<Props extends object>(
  loadComponent: () => Promise<ComponentType<Props>>,
): ComponentType<Props> {
  let isLoaded = false;
  const Component = lazy(async () => {
    const component = await loadComponent();
    isLoaded = true;
    return { default: component };
  });
  return function LazyComponent(props: Props): ReactElement {
    // React keeps a Suspense fallback for at least 300 ms. A deferred render suspends without showing one.
    const shouldRender = useDeferredValue(true, isLoaded);
    return <Suspense>{shouldRender && <Component {...props} />}</Suspense>;
  };
}
