import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import Modal from 'react-native-modal';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { createStylesHook, radii, spacing } from '../theme';
import { Button, type ButtonProps } from './Button';
import { DoubleTapGuard } from './DoubleTapGuard';
import { Text } from './Text';

interface Props {
  isVisible: boolean;
  title: string;
  message?: string;
  actions: ButtonProps[];
  /** Called for the backdrop and for Android's back button. */
  onDismiss(): void;
  /** Called after the closing animation. */
  onHidden?(): void;
}

export function Dialog({
  isVisible,
  title,
  message,
  actions,
  onDismiss,
  onHidden,
}: Props): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    <Modal
      isVisible={isVisible}
      onBackdropPress={onDismiss}
      onBackButtonPress={onDismiss}
      onModalHide={onHidden}
      animationIn="fadeIn"
      animationOut="fadeOut"
      animationInTiming={150}
      animationOutTiming={150}
      backdropOpacity={0.5}
      useNativeDriver
      useNativeDriverForBackdrop
      statusBarTranslucent
      style={[
        styles.modal,
        { paddingTop: insets.top, paddingBottom: insets.bottom },
      ]}
    >
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={styles.dialog}
        contentContainerStyle={styles.content}
      >
        <Text role="heading" variant="header">
          {title}
        </Text>
        {message ? <Text color="textMuted">{message}</Text> : null}
        <View style={styles.actions}>
          {actions.map(action => (
            <Button key={action.label} {...action} />
          ))}
        </View>
      </ScrollView>
      <DoubleTapGuard />
    </Modal>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  modal: { margin: 0, paddingHorizontal: spacing.lg },
  dialog: {
    flexGrow: 0,
    width: '100%',
    maxWidth: 340,
    alignSelf: 'center',
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.lg,
    borderCurve: 'continuous',
  },
  content: { gap: spacing.sm, padding: 20 },
  actions: { gap: spacing.sm, marginTop: spacing.md },
}));
