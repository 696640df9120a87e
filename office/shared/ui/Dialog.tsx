import { Modal, type ModalProps } from '@mantine/core';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

/** A modal that is open while it is mounted. An element with `data-autofocus` gets the focus. */
export function Dialog(
  props: Omit<ModalProps, 'opened'> & { title: string },
): ReactElement {
  const { t } = useTranslation();
  // Mantine returns the focus only when `opened` changes.
  const [opener] = useState(() => document.activeElement as HTMLElement | null);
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
      {...props}
    />
  );
}
