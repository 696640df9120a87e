import { CommonActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { TextEditSheet } from '../../../shared/forms/TextEditSheet';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { useConfirm, useSheet, useToast } from '../../../shared/ui';
import { MenuButton } from '../../files/actions/MenuButton';
import { useDeletePlan, useUpdatePlan } from '../api/plans';
import { MAX_NAME_LENGTH } from '../planRules';

export function PlanMenu({ plan }: { plan: Schemas['Plan'] }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useScreenDispatch();
  const confirm = useConfirm();
  const showToast = useToast();
  const nameSheet = useSheet<string>();
  const updateMutation = useUpdatePlan(plan.id);
  const deleteMutation = useDeletePlan();

  async function confirmDeletion(): Promise<void> {
    const isConfirmed = await confirm({
      title: t('plans.deletion.question', { name: plan.name }),
      message: t('plans.deletion.message'),
      confirmLabel: t('common.delete'),
    });
    if (isConfirmed) {
      // The plan's 404 can unmount this component first, which would drop the callbacks of `mutate`.
      deleteMutation.mutateAsync(plan.id).then(
        () => dispatch(CommonActions.goBack()),
        error => showToast(getErrorMessage(t, error)),
      );
    }
  }

  return (
    <>
      <MenuButton
        title={plan.name}
        isDeleting={deleteMutation.isPending}
        actions={[
          {
            icon: 'edit',
            label: t('files.actions.rename'),
            onPress: () => nameSheet.open(plan.name),
          },
          {
            icon: 'file',
            label: t('plans.changeFile'),
            onPress: () =>
              navigation.navigate('PlanFiles', {
                projectId: plan.projectId,
                planId: plan.id,
              }),
          },
          {
            icon: 'delete',
            label: t('plans.deletion.action'),
            isDestructive: true,
            onPress: confirmDeletion,
          },
        ]}
      />
      {nameSheet.subject !== undefined && (
        <TextEditSheet
          key={nameSheet.key}
          {...nameSheet.props}
          title={t('files.actions.rename')}
          label={t('plans.form.name')}
          initialText={nameSheet.subject}
          inputProps={{ maxLength: MAX_NAME_LENGTH, returnKeyType: 'done' }}
          validate={name => (name ? undefined : t('plans.form.missingName'))}
          save={name => updateMutation.mutateAsync({ name })}
        />
      )}
    </>
  );
}
