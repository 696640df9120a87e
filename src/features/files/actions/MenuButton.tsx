import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { MIN_TOUCH_SIZE, useTheme } from '../../../shared/theme';
import { ActionSheet, IconButton, type SheetAction } from '../../../shared/ui';

interface Props {
  title: string;
  actions: (SheetAction | false)[];
  /** A spinner replaces the button until the deletion ends. */
  isDeleting: boolean;
}

/** A header button that opens the menu of a file or folder. */
export function MenuButton({ isDeleting, ...menuProps }: Props): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      {isDeleting ? (
        <ActivityIndicator
          accessible
          aria-label={t('files.actions.deleting')}
          color={colors.accent}
          style={styles.spinner}
        />
      ) : (
        <IconButton
          icon="more"
          label={t('files.actions.more')}
          onPress={() => setIsOpen(true)}
        />
      )}
      <ActionSheet
        {...menuProps}
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
      />
    </>
  );
}

const styles = StyleSheet.create({ spinner: { width: MIN_TOUCH_SIZE } });
