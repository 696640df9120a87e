import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useIsOnline } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Badge, InlineMessage, Text } from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useUploadsSelector } from '../../uploads/hooks/useUploadQueue';
import { useSiteCopy } from '../hooks/useSiteCopy';
import { useVisitTexts } from '../hooks/useVisitTexts';
import type { Visit } from '../model';
import { hasSignatures } from '../visitRules';

/** The project, whether the visit is saved, and the age of the phone's copy. */
export function VisitHeading({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const { formatStart } = useVisitTexts();
  const { formatElapsedTime } = useFormatters();
  const now = useCurrentTime();
  const isOnline = useIsOnline();
  const hasWriteFailed = useUploadsSelector(state => state.hasWriteFailed);
  const { projectId, projectCode, projectTitle } = visit.destination;
  const copy = useSiteCopy(projectId);
  return (
    <>
      <View>
        <View style={styles.details}>
          <Text variant="label" color="textMuted" isTabular>
            {joinDetails(projectCode, formatStart(visit))}
          </Text>
          <Badge
            label={t(
              hasWriteFailed ? 'siteVisits.notSaved' : 'siteVisits.saved',
            )}
            tone={hasWriteFailed ? 'danger' : 'success'}
          />
        </View>
        <Text role="heading" variant="title">
          {projectTitle}
        </Text>
        {copy && (
          <Text variant="secondary" color="textMuted">
            {t('siteVisits.copy.age', {
              age: formatElapsedTime(new Date(copy.fetchedAt), now),
            })}
          </Text>
        )}
      </View>
      {copy === null && (
        <InlineMessage
          tone={isOnline ? 'textMuted' : 'warning'}
          icon={isOnline ? 'info' : 'cloudOff'}
          message={t('siteVisits.copy.missing')}
        />
      )}
      {hasSignatures(visit) && (
        <InlineMessage
          tone="accent"
          icon="signature"
          message={t('siteVisits.signedNotice')}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  details: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: spacing.xs,
    marginBottom: spacing.xs,
  },
});
