import { Button, Group, Stack, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useRequiredParam } from '../../shared/routing';
import { Icon } from '../../shared/ui/Icon';
import { useSearchParam } from '../../shared/useSearchParam';
import { ExportMenu } from '../observations/ExportMenu';
import { ObservationFilters } from '../observations/ObservationFilters';
import { LazyObservationFormDialog } from '../observations/lazyDialogs';
import { ObservationPanel } from '../observations/ObservationPanel';
import { ObservationTable } from '../observations/ObservationTable';
import { useObservationFilter } from '../observations/useObservationFilter';
import { LazyMinutesDialog } from './lazyDialogs';
import { PlansSection } from './PlansSection';
import styles from './SiteTab.module.css';
import { VisitsSection } from './VisitsSection';

export function SiteTab(): ReactElement {
  const { t } = useTranslation();
  const projectId = useRequiredParam('projectId');
  const filter = useObservationFilter(projectId);
  const [visitId, setVisitId] = useSearchParam('visit', '');
  const [newRecord, setNewRecord] = useSearchParam('new', '');

  return (
    <Stack key={projectId} gap="md">
      <div className={styles.overview}>
        <PlansSection projectId={projectId} />
        <VisitsSection projectId={projectId} />
      </div>
      <Group gap="sm" mt="sm">
        <Title order={2} mr="auto">
          {t('observations.title')}
        </Title>
        <ExportMenu filter={filter} />
        <Button
          leftSection={<Icon name="add" size={18} />}
          onClick={() => setNewRecord('observation')}
        >
          {t('observations.form.newTitle')}
        </Button>
      </Group>
      <ObservationFilters filter={filter} />
      <ObservationTable filter={filter} />
      <ObservationPanel />
      {newRecord === 'observation' && (
        <LazyObservationFormDialog
          projectId={projectId}
          observation={undefined}
          onClose={() => setNewRecord('')}
        />
      )}
      {visitId && (
        <LazyMinutesDialog id={visitId} onClose={() => setVisitId('')} />
      )}
    </Stack>
  );
}
