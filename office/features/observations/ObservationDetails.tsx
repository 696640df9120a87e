import { Anchor, Button, Group, Stack, Text, Title } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { getObservationState } from '../../../src/features/observations/observationState';
import { splitText } from '../../../src/features/observations/observationText';
import type { Schemas } from '../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import { Icon, type IconName } from '../../shared/ui/Icon';
import { PlanExcerpt } from '../site/PlanExcerpt';
import styles from './ObservationDetails.module.css';
import { ObservationHistory } from './ObservationHistory';
import { StateBadge } from './StateBadge';
import { useToday } from './useToday';

function Property({
  icon,
  children,
}: {
  icon: IconName;
  children: ReactNode;
}): ReactElement {
  return (
    <Group gap="sm" wrap="nowrap" align="flex-start">
      <Icon name={icon} color="textMuted" />
      <Text className={styles.text}>{children}</Text>
    </Group>
  );
}

interface Props {
  observation: Schemas['ObservationDetail'];
  onVoid(): void;
}

export function ObservationDetails({
  observation,
  onVoid,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const state = getObservationState(observation, useToday());
  const { headline, body } = splitText(observation.text);
  const { responsibleParty, dueDate, pin, number } = observation;
  const isVoid = state === 'void';
  const sitePath = `/projects/${observation.projectId}/site`;

  return (
    <div className={styles.details}>
      <Stack gap="sm">
        <Group justify="space-between">
          <StateBadge state={state} />
          <Button
            variant="default"
            size="xs"
            leftSection={<Icon name="void" size={16} />}
            // A disabled button could not take the focus back from the form.
            aria-disabled={isVoid}
            data-disabled={isVoid || undefined}
            onClick={isVoid ? undefined : onVoid}
          >
            {t('observations.actions.void')}
          </Button>
        </Group>
        <Title order={3} size="h2" className={styles.text}>
          {headline}
        </Title>
        {body && <Text className={styles.text}>{body}</Text>}
        <Property icon="folder">
          <Anchor component={Link} to={sitePath}>
            {joinDetails(observation.projectCode, observation.projectTitle)}
          </Anchor>
        </Property>
        {responsibleParty && (
          <Property icon="responsible">{responsibleParty}</Property>
        )}
        {dueDate && (
          <Property icon="date">
            {t('observations.detail.due', { date: formatDate(dueDate) })}
          </Property>
        )}
        {pin && (
          <Property icon="location">
            <Anchor
              component={Link}
              to={`${sitePath}?plan=${pin.planId}${state === 'resolved' ? '&pins=all' : ''}`}
            >
              {observation.planName}
            </Anchor>
          </Property>
        )}
      </Stack>
      {pin && <PlanExcerpt pin={pin} number={number} state={state} />}
      <ObservationHistory observation={observation} />
    </div>
  );
}
