import { useIsFocused } from '@react-navigation/native';
import {
  createContext,
  useContext,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, View } from 'react-native';
import Modal from 'react-native-modal';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { createStylesHook, radii, spacing } from '../theme';
import { DoubleTapGuard, RecentTapContext } from './DoubleTapGuard';
import { IconButton } from './IconButton';
import { Text } from './Text';

/** True inside a screen that the No connection banner covers. */
export const ScreenCoveredContext = createContext(false);

interface Props {
  isVisible: boolean;
  title: string;
  onClose(): void;
  /** Called after the closing animation. iOS cannot present another modal before that. */
  onHidden?(): void;
  /** Takes the available height, which a virtualized list needs. Otherwise the sheet fits its content. */
  isFullHeight?: boolean;
  children: ReactNode;
}

/** A modal panel that rises from the bottom edge. */
export function Sheet({
  isVisible,
  title,
  onClose,
  onHidden,
  isFullHeight,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isScreenFocused = useIsFocused();
  const isScreenCovered = useContext(ScreenCoveredContext);
  const recentTap = useContext(RecentTapContext);
  return (
    <Modal
      // A modal has its own window, which would stay above another screen or the banner.
      isVisible={isVisible && isScreenFocused && !isScreenCovered}
      // The guard slides in with the sheet, so it does not yet cover the backdrop.
      onBackdropPress={recentTap ? undefined : onClose}
      onBackButtonPress={onClose}
      onModalHide={onHidden}
      backdropOpacity={0.5}
      useNativeDriver
      useNativeDriverForBackdrop
      statusBarTranslucent
      style={styles.modal}
    >
      <KeyboardAvoidingView
        behavior="padding"
        pointerEvents="box-none"
        style={[styles.container, { paddingTop: insets.top + spacing.lg }]}
      >
        <View
          onAccessibilityEscape={onClose}
          style={[
            styles.sheet,
            isFullHeight
              ? styles.fullHeightSheet
              : { paddingBottom: insets.bottom },
          ]}
        >
          <View style={styles.header}>
            <Text role="heading" variant="header" style={styles.title}>
              {title}
            </Text>
            <IconButton
              icon="close"
              label={t('common.close')}
              color="textMuted"
              onPress={onClose}
            />
          </View>
          {children}
        </View>
      </KeyboardAvoidingView>
      <DoubleTapGuard />
    </Modal>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  modal: { margin: 0 },
  container: { flex: 1, justifyContent: 'flex-end' },
  sheet: {
    flexShrink: 1,
    overflow: 'hidden',
    backgroundColor: colors.background,
    borderTopWidth: 1,
    borderColor: colors.border,
    borderTopLeftRadius: radii.lg,
    borderTopRightRadius: radii.lg,
  },
  fullHeightSheet: { flex: 1 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: spacing.xs,
    paddingLeft: spacing.lg,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  title: { flex: 1, minWidth: 0, paddingVertical: spacing.sm },
}));
