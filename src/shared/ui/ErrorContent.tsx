import type { ComponentProps, ReactElement } from 'react';
import { ErrorState } from './ErrorState';
import { ScrollContent } from './ScrollContent';

/** An `ErrorState` as the whole body of a screen. */
export function ErrorContent(
  props: ComponentProps<typeof ErrorState>,
): ReactElement {
  return (
    <ScrollContent>
      <ErrorState {...props} />
    </ScrollContent>
  );
}
