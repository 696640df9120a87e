import { useState } from 'react';

export interface SheetState<Subject> {
  /** What the sheet was last opened for. It outlives `isVisible`, for the closing animation. */
  subject: Subject | undefined;
  /** Changes with each opening. As the sheet's key, it resets the sheet's own state. */
  key: number;
  props: { isVisible: boolean; onClose(): void };
  open(subject: Subject): void;
}

export function useSheet<Subject>(): SheetState<Subject> {
  const [opening, setOpening] = useState<{ subject: Subject; key: number }>();
  const [closedKey, setClosedKey] = useState(0);
  const key = opening?.key ?? 0;
  return {
    subject: opening?.subject,
    key,
    props: {
      isVisible: key > closedKey,
      // A save that completes late must not close a later opening.
      onClose: () => setClosedKey(current => Math.max(current, key)),
    },
    open: subject =>
      setOpening(current => ({ subject, key: (current?.key ?? 0) + 1 })),
  };
}
