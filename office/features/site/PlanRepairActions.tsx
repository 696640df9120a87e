import { Button, Group } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import type { Schemas } from '../../../src/shared/api';
import { LazyChoosePlanFile } from './lazyDialogs';

/** The actions of a plan whose file is missing or unreadable. */
export function PlanRepairActions({
  plan,
}: {
  plan: Schemas['Plan'];
}): ReactElement {
  const { t } = useTranslation();
  const [isChangingFile, setIsChangingFile] = useState(false);
  return (
    <Group gap="sm" justify="center">
      {plan.isMissing && (
        <Button
          component={Link}
          to={`/projects/${plan.projectId}/files?folder=trash`}
          variant="default"
        >
          {t('plans.missing.openTrash')}
        </Button>
      )}
      <Button variant="default" onClick={() => setIsChangingFile(true)}>
        {t('plans.changeFile')}
      </Button>
      {isChangingFile && (
        <LazyChoosePlanFile
          projectId={plan.projectId}
          plan={plan}
          onClose={() => setIsChangingFile(false)}
        />
      )}
    </Group>
  );
}
