import { useMutation } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { getErrorMessage } from '../api';
import { spacing } from '../theme';
import {
  Button,
  Dialog,
  Sheet,
  TextField,
  useToast,
  type InputBoxProps,
} from '../ui';
import { getFailureMessage } from './failureMessage';
import { getLeaveQuestion } from './leaveQuestion';

interface Props {
  isVisible: boolean;
  title: string;
  label: string;
  hint?: string;
  initialText: string;
  submitLabel?: string;
  inputProps?: InputBoxProps;
  /** Returns why the trimmed `text` cannot be saved. */
  validate?(text: string): string | undefined;
  /** Receives the trimmed text. The sheet closes if it resolves, and shows the error if it rejects. */
  save(text: string): Promise<unknown>;
  onClose(): void;
  onHidden?(): void;
}

/** A sheet that edits one text. Give it a new key for each opening. */
export function TextEditSheet({
  label,
  hint,
  initialText,
  submitLabel,
  inputProps,
  validate,
  save,
  onClose,
  ...sheetProps
}: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const [text, setText] = useState(initialText);
  const [error, setError] = useState<string>();
  const [isAsking, setIsAsking] = useState(false);
  const { mutate, isPending, isSuccess } = useMutation({
    mutationFn: (trimmedText: string) => save(trimmedText),
    onSuccess: onClose,
    onError: failure =>
      sheetProps.isVisible
        ? setError(getFailureMessage(t, failure))
        : showToast(getErrorMessage(t, failure)),
  });
  const isSaving = isPending || isSuccess;
  const question = getLeaveQuestion(t, isPending);

  function submit(): void {
    const validationError = validate?.(text.trim());
    setError(validationError);
    if (!validationError) {
      mutate(text.trim());
    }
  }

  return (
    <Sheet
      {...sheetProps}
      onClose={text === initialText ? onClose : () => setIsAsking(true)}
    >
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      >
        <TextField
          autoFocus
          label={label}
          hint={hint}
          error={error}
          value={text}
          readOnly={isSaving}
          onChangeText={nextText => {
            setText(nextText);
            setError(undefined);
          }}
          onSubmitEditing={inputProps?.multiline ? undefined : submit}
          {...inputProps}
        />
        <Button
          label={submitLabel ?? t('common.save')}
          isLoading={isSaving}
          onPress={submit}
        />
      </ScrollView>
      {/* iOS presents a second modal only from inside the first, which rules out `useConfirm`. */}
      <Dialog
        isVisible={isAsking && sheetProps.isVisible}
        title={question.title}
        message={question.message}
        onDismiss={() => setIsAsking(false)}
        actions={[
          { label: question.confirmLabel, variant: 'danger', onPress: onClose },
          {
            label: question.cancelLabel,
            variant: 'secondary',
            onPress: () => setIsAsking(false),
          },
        ]}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.lg, padding: spacing.lg },
});
