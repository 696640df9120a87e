import { Menu } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { useDeletePlan } from '../../../src/features/plans/api/plans';
import type { Schemas } from '../../../src/shared/api';
import { ActionMenu } from '../../shared/ui/ActionMenu';
import { useConfirm } from '../../shared/ui/useConfirm';
import { Icon } from '../../shared/ui/Icon';
import { useErrorToast } from '../../shared/ui/useErrorToast';
import { useSearchParam } from '../../shared/useSearchParam';
import { LazyChoosePlanFile, LazyRenamePlanDialog } from './lazyDialogs';

export function PlanMenu({ plan }: { plan: Schemas['Plan'] }): ReactElement {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showError = useErrorToast();
  const deletion = useDeletePlan();
  const [renamedId, setRenamedId] = useSearchParam('rename', '');
  const [isChangingFile, setIsChangingFile] = useState(false);

  async function deletePlan(): Promise<void> {
    const isConfirmed = await confirm({
      title: t('plans.deletion.question', { name: plan.name }),
      message: t('plans.deletion.message'),
      confirmLabel: t('plans.deletion.action'),
      isDestructive: true,
    });
    if (isConfirmed) {
      await deletion.mutateAsync(plan.id).catch(showError);
    }
  }

  return (
    <>
      <ActionMenu
        label={t('office.site.planActions', { name: plan.name })}
        variant="default"
        size="input-sm"
        loading={deletion.isPending}
      >
        <Menu.Item
          leftSection={<Icon name="edit" />}
          onClick={() => setRenamedId(plan.id)}
        >
          {t('office.site.renamePlan')}
        </Menu.Item>
        <Menu.Item
          leftSection={<Icon name="plan" />}
          onClick={() => setIsChangingFile(true)}
        >
          {t('plans.changeFile')}
        </Menu.Item>
        {!plan.isMissing && (
          <Menu.Item
            component={Link}
            to={`/projects/${plan.projectId}/files?file=${plan.fileId}`}
            leftSection={<Icon name="file" />}
          >
            {t('plans.openFile')}
          </Menu.Item>
        )}
        <Menu.Item
          color="danger"
          leftSection={<Icon name="delete" />}
          onClick={deletePlan}
        >
          {t('plans.deletion.action')}
        </Menu.Item>
      </ActionMenu>
      {renamedId === plan.id && (
        <LazyRenamePlanDialog plan={plan} onClose={() => setRenamedId('')} />
      )}
      {isChangingFile && (
        <LazyChoosePlanFile
          projectId={plan.projectId}
          plan={plan}
          onClose={() => setIsChangingFile(false)}
        />
      )}
    </>
  );
}
