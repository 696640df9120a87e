import { useNavigation, type NavigationAction } from '@react-navigation/native';
import { useContext, type ReactElement, type ReactNode } from 'react';
import { FormProvider, type FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { DeleteMutation } from '../api';
import { useLeaveConfirmation } from '../navigation/useLeaveConfirmation';
import { spacing } from '../theme';
import {
  Card,
  Icon,
  InlineMessage,
  ListRow,
  Screen,
  ScrollContent,
  TextButton,
  useConfirm,
} from '../ui';
import { useIsNarrowLayout } from '../useIsNarrowLayout';
import { getFailureMessage } from './failureMessage';
import { FormDraftContext } from './formDraft';
import { FormDraftWriter } from './FormDraftWriter';
import type { RecordEditor } from './useRecordForm';

interface Deletion {
  label: string;
  /** The title of the confirmation. */
  question: string;
  mutation: DeleteMutation;
}

interface Props<Values extends FieldValues> {
  editor: RecordEditor<Values>;
  title: string;
  /** Replaces `title` on a narrow screen. Defaults to "New" or "Details". */
  shortTitle?: string;
  /** Undefined if the user may not delete the record. */
  deletion?: Deletion;
  /** Replaces going back after a write. */
  closeAction?: NavigationAction;
  /** Called when the user leaves without saving. */
  onDiscard?(): void;
  children: ReactNode;
}

/** A form with Cancel and Save in its header and Delete after its fields. It goes back when either write succeeds. */
export function RecordFormScreen<Values extends FieldValues>({
  editor,
  title,
  shortTitle,
  deletion,
  closeAction,
  onDiscard,
  children,
}: Props<Values>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const confirm = useConfirm();
  const isNarrow = useIsNarrowLayout();
  const draftHandle = useContext(FormDraftContext);
  const leaveScreen = useLeaveConfirmation(
    editor.hasChanges,
    editor.isSaveUnconfirmed,
    {
      closeAction,
      onDiscard() {
        draftHandle?.closeDraft();
        onDiscard?.();
      },
    },
  );
  const defaultShortTitle = t(
    `forms.shortTitle.${editor.status === 'new' ? 'new' : 'edit'}`,
  );
  const isDeleting =
    deletion?.mutation.isPending || deletion?.mutation.isSuccess;
  const isBusy = editor.isSaving || isDeleting;
  const failureMessage = deletion?.mutation.error
    ? getFailureMessage(t, deletion.mutation.error)
    : editor.failureMessage;
  const message =
    failureMessage ??
    (editor.status === 'deleted' && !isDeleting && t('forms.deletedElsewhere'));

  function leaveForm(): void {
    draftHandle?.closeDraft();
    leaveScreen();
  }

  function save(): void {
    deletion?.mutation.reset();
    editor.save(leaveForm);
  }

  async function confirmDeletion({
    question,
    mutation,
  }: Deletion): Promise<void> {
    const isConfirmed = await confirm({
      title: question,
      message: t('forms.deletionMessage'),
      confirmLabel: t('common.delete'),
    });
    if (isConfirmed) {
      mutation.mutate(editor.id, { onSuccess: leaveForm });
    }
  }

  return (
    <Screen
      title={isNarrow ? (shortTitle ?? defaultShortTitle) : title}
      hidesAccessory
      leftAction={
        <TextButton
          label={t('common.cancel')}
          color="textMuted"
          onPress={navigation.goBack}
        />
      }
      rightAction={
        <TextButton
          label={t('common.save')}
          isLoading={isBusy}
          onPress={save}
        />
      }
    >
      {message ? (
        <View style={styles.message}>
          <InlineMessage message={message} />
        </View>
      ) : null}
      {editor.progressMessage ? (
        <View style={styles.message}>
          <InlineMessage
            tone="accent"
            icon="cloudUpload"
            message={editor.progressMessage}
          />
        </View>
      ) : null}
      <FormDraftWriter editor={editor} />
      <ScrollContent contentStyle={isBusy && styles.busyContent}>
        {draftHandle?.restoredDraft && (
          <InlineMessage
            tone="accent"
            icon="info"
            message={t('forms.draft.restored')}
          />
        )}
        <FormProvider {...editor.form}>{children}</FormProvider>
        {deletion && (editor.status === 'stored' || isDeleting) && (
          <Card>
            <ListRow
              title={deletion.label}
              titleColor="danger"
              leading={<Icon name="delete" color="danger" />}
              showsChevron={false}
              onPress={() => confirmDeletion(deletion)}
            />
          </Card>
        )}
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  message: { paddingHorizontal: spacing.lg, paddingTop: spacing.md },
  busyContent: { pointerEvents: 'none' },
});
