import { Modal, type ModalProps } from '@mantine/core';
import { useEffect, useState, type MouseEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

/** A menu item disappears with its menu, so the menu's button stands for it. */
function findOpener(): HTMLElement | null {
  const element = document.activeElement as HTMLElement | null;
  const buttonId = element
    ?.closest('[role=menu]')
    ?.getAttribute('aria-labelledby');
  return buttonId ? document.getElementById(buttonId) : element;
}

/** The second click of a double click on the opener lands on the overlay, which would close the dialog. */
function ignoreRepeatedOverlayClick(event: MouseEvent): void {
  if (
    event.detail > 1 &&
    (event.target as Element).matches('.mantine-Modal-overlay')
  ) {
    event.stopPropagation();
  }
}

/** A modal that is open while it is mounted. An element with `data-autofocus` gets the focus. */
export function Dialog(
  props: Omit<ModalProps, 'opened'> & { title: string },
): ReactElement {
  const { t } = useTranslation();
  // Mantine returns the focus only when `opened` changes.
  const [opener] = useState(findOpener);
  useEffect(() => () => opener?.focus({ preventScroll: true }), [opener]);
  return (
    <Modal
      opened
      closeButtonProps={{ 'aria-label': t('common.close') }}
      // Mantine's handler closes every open modal, also the one below a confirmation.
      closeOnEscape={false}
      onKeyDown={event => {
        const isInDropdown = (event.target as Element).matches(
          '[data-mantine-stop-propagation=true]',
        );
        if (event.key === 'Escape' && !isInDropdown) {
          event.stopPropagation();
          props.onClose();
        }
      }}
      onClickCapture={ignoreRepeatedOverlayClick}
      {...props}
    />
  );
}
