import { useState, type ReactElement, type ReactNode } from 'react';
import { createRequiredContext } from '../../../src/shared/createRequiredContext';

/** `useDialogSlot()` returns a function that mounts a dialog outside the page. Null unmounts it. */
const [DialogSlotContext, useDialogSlot] =
  createRequiredContext<(dialog: ReactNode) => void>('DialogSlotContext');

export { useDialogSlot };

/** The caller supplies the dialog, so only the pages that have one download its code. */
export function DialogSlotProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const [dialog, setDialog] = useState<ReactNode>(null);
  return (
    <DialogSlotContext value={setDialog}>
      {children}
      {dialog}
    </DialogSlotContext>
  );
}
