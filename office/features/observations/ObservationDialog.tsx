import { Box, Button, Group } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useObservation } from '../../../src/features/observations/api/observations';
import type { Schemas } from '../../../src/shared/api';
import { Dialog } from '../../shared/ui/Dialog';
import { Icon } from '../../shared/ui/Icon';
import { LoadingState } from '../../shared/ui/LoadingState';
import { QueryContent } from '../../shared/ui/QueryContent';
import { useSearchParam } from '../../shared/useSearchParam';
import { EntryFormDialog } from './EntryFormDialog';
import { ObservationDetails } from './ObservationDetails';
import styles from './ObservationDialog.module.css';
import { ObservationFormDialog } from './ObservationFormDialog';

const ACTIONS = ['', 'edit', 'comment', 'resolved', 'open', 'void'] as const;

function ObservationActions({
  observation,
}: {
  observation: Schemas['ObservationDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const [action, setAction] = useSearchParam('action', '', ACTIONS);
  const isOpen = observation.status === 'open';
  const nextStatus = isOpen ? 'resolved' : 'open';
  const closeForm = (): void => setAction('');
  return (
    <Group gap="sm" grow preventGrowOverflow={false} className={styles.actions}>
      <Button variant="default" onClick={() => setAction('edit')}>
        {t('observations.actions.edit')}
      </Button>
      <Button variant="default" onClick={() => setAction('comment')}>
        {t('observations.actions.comment')}
      </Button>
      <Button
        leftSection={<Icon name={isOpen ? 'check' : 'undo'} size={18} />}
        onClick={() => setAction(nextStatus)}
      >
        {t(`observations.actions.${nextStatus}`)}
      </Button>
      {action === 'edit' && (
        <ObservationFormDialog
          projectId={observation.projectId}
          observation={observation}
          onClose={closeForm}
        />
      )}
      {action !== '' && action !== 'edit' && (
        <EntryFormDialog
          key={action}
          observation={observation}
          action={action}
          onClose={closeForm}
        />
      )}
    </Group>
  );
}

export function ObservationDialog({
  id,
  onClose,
}: {
  id: string;
  onClose(): void;
}): ReactElement {
  const { t } = useTranslation();
  const [, setAction] = useSearchParam('action', '', ACTIONS);
  const query = useObservation(id);
  const number = query.data?.number;
  return (
    <Dialog
      title={
        number
          ? t('observations.numberedTitle', { number })
          : t('observations.detail.title')
      }
      size={500}
      radius={0}
      xOffset={0}
      yOffset={0}
      classNames={{
        inner: styles.inner,
        content: styles.content,
        body: styles.body,
      }}
      onClose={() => {
        setAction('');
        onClose();
      }}
    >
      <QueryContent
        query={query}
        loading={
          <Box px="xl">
            <LoadingState />
          </Box>
        }
      >
        {observation => (
          <>
            <ObservationDetails
              observation={observation}
              onVoid={() => setAction('void')}
            />
            <ObservationActions observation={observation} />
          </>
        )}
      </QueryContent>
    </Dialog>
  );
}
