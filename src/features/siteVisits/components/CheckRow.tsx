import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDevice } from '../../../shared/device';
import { spacing } from '../../../shared/theme';
import { Badge, Button } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { QueuePhotoThumbnail } from '../../markup/components/QueuePhotoThumbnail';
import {
  ObservationRow,
  ROW_THUMBNAIL_SIZE,
} from '../../observations/components/ObservationRow';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import { useVisitPhotos } from '../hooks/useVisitPhotos';
import type { Check, EarlierObservation } from '../model';
import { EarlierThumbnail } from './EarlierThumbnail';

interface Props {
  visitId: string;
  projectId: string;
  observation: EarlierObservation;
  check: Check | undefined;
}

function CheckRowContent({
  visitId,
  projectId,
  observation,
  check,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { createUuid } = useDevice();
  const save = useSave();
  const editor = useVisitEditor(visitId);
  const isNarrow = useIsNarrowLayout();
  const [unsentPhoto] = useVisitPhotos(
    observation.sourceVisitId ?? visitId,
    observation.id,
  );
  const status = check?.status;

  function openCheck(): void {
    const checkId = check?.id ?? createUuid();
    void save(editor.addCheck(checkId, observation));
    navigation.navigate('VisitCheck', { visitId, checkId });
  }

  return (
    <>
      <ObservationRow
        {...observation}
        detail={check?.text.trim()}
        thumbnail={
          unsentPhoto ? (
            <QueuePhotoThumbnail
              photo={unsentPhoto}
              size={ROW_THUMBNAIL_SIZE}
            />
          ) : (
            <EarlierThumbnail
              projectId={projectId}
              photo={observation.photos[0]}
              size={ROW_THUMBNAIL_SIZE}
            />
          )
        }
        trailing={
          status && (
            <Badge
              label={t(`siteVisits.checks.${status}`)}
              tone={status === 'resolved' ? 'success' : 'warning'}
            />
          )
        }
        onPress={openCheck}
      />
      {!status && (
        <View
          role="group"
          aria-label={
            observation.number
              ? t('siteVisits.checks.screenTitle', {
                  number: observation.number,
                })
              : observation.text
          }
          style={[styles.buttons, !isNarrow && styles.indented]}
        >
          {(['resolved', 'open'] as const).map(value => (
            <Button
              key={value}
              isCompact
              variant="secondary"
              icon={value === 'resolved' ? 'check' : undefined}
              label={t(`siteVisits.checks.${value}`)}
              onPress={() =>
                save(editor.updateCheck(observation, { status: value }))
              }
            />
          ))}
        </View>
      )}
    </>
  );
}

/** An earlier observation, with its result or the buttons that give one. */
export const CheckRow = memo(CheckRowContent);

const styles = StyleSheet.create({
  buttons: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingBottom: spacing.md,
  },
  indented: { marginLeft: ROW_THUMBNAIL_SIZE + spacing.md },
});
