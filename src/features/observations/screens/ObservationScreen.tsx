import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { spacing } from '../../../shared/theme';
import {
  IconButton,
  QueryContent,
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { MenuButton } from '../../files/actions/MenuButton';
import { ButtonRow } from '../../files/components/ButtonRow';
import { useObservation } from '../api/observations';
import { ObservationDetails } from '../components/ObservationDetails';

export function ObservationScreen({
  route,
  navigation,
}: StackScreenProps<'Observation'>): ReactElement {
  const { observationId } = route.params;
  const { t } = useTranslation();
  const query = useObservation(observationId);
  const observation = query.data;
  const title = observation
    ? t('observations.numberedTitle', { number: observation.number })
    : t('observations.detail.title');

  function openEntryForm(status?: Schemas['ObservationStatus']): void {
    navigation.navigate('ObservationEntry', { observationId, status });
  }

  const headerActions = observation && (
    <>
      <IconButton
        icon="share"
        label={t('observations.actions.share')}
        onPress={() => navigation.navigate('ObservationPdf', { observationId })}
      />
      <MenuButton
        title={title}
        isDeleting={false}
        actions={[
          {
            icon: 'edit',
            label: t('observations.actions.edit'),
            onPress: () =>
              navigation.navigate('ObservationForm', {
                projectId: observation.projectId,
                observationId,
              }),
          },
          observation.status !== 'void' && {
            icon: 'void',
            label: t('observations.actions.void'),
            isDestructive: true,
            onPress: () => openEntryForm('void'),
          },
        ]}
      />
    </>
  );
  const footer = observation && (
    <ButtonRow
      buttons={[
        {
          label: t('observations.actions.comment'),
          variant: 'secondary',
          onPress: () => openEntryForm(),
        },
        observation.status === 'open'
          ? {
              icon: 'check',
              label: t('observations.actions.resolved'),
              onPress: () => openEntryForm('resolved'),
            }
          : {
              icon: 'history',
              label: t('observations.actions.open'),
              variant: 'secondary',
              onPress: () => openEntryForm('open'),
            },
      ]}
    />
  );
  const skeleton = (
    <Skeleton style={styles.skeleton}>
      <SkeletonBlock width={64} height={20} isRound />
      <SkeletonBlock width="80%" height={24} />
      <SkeletonBlock width="40%" height={16} />
      <SkeletonBlock height={148} />
      <SkeletonBlock height={180} />
    </Skeleton>
  );
  return (
    <Screen title={title} rightAction={headerActions} footer={footer}>
      <QueryContent query={query} skeleton={skeleton}>
        {details => (
          <ScrollContent onRefresh={query.refetch}>
            <ObservationDetails observation={details} />
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  skeleton: { gap: spacing.md, padding: spacing.lg },
});
