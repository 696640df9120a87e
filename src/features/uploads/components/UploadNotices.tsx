import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { useConnectionStatus } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { InlineMessage } from '../../../shared/ui';
import { VisitCard } from '../../siteVisits/components/VisitCard';
import { useContinuesInBackground } from '../hooks/useContinuesInBackground';
import { IDLE_TIMEOUT_MINUTES } from '../queue/BackgroundTaskController';
import {
  selectRunnableCount,
  selectUnsentSelections,
} from '../uploadSelectors';
import { selectVisits } from '../uploadsSlice';
import { UnsentScanRow } from './UnsentScanRow';
import { UnsentSelectionRow } from './UnsentSelectionRow';

/** Says what the queue needs from the user, and links to the site visits, and to the photos and the scan that were never queued. */
export function UploadNotices(): ReactElement {
  const { t } = useTranslation();
  const status = useConnectionStatus();
  const isOnline = status === 'online';
  const hasRunnableItems = useSelector(selectRunnableCount) > 0;
  const selections = useSelector(selectUnsentSelections);
  const visits = useSelector(selectVisits);
  const mode = useContinuesInBackground() ? 'background' : 'foreground';

  return (
    <View style={styles.notices}>
      {hasRunnableItems && (
        <View style={styles.notice}>
          <InlineMessage
            tone={isOnline ? 'accent' : 'warning'}
            icon={isOnline ? 'info' : 'cloudOff'}
            message={t(
              status === 'server_outdated'
                ? 'uploads.notice.outdatedServer'
                : `uploads.notice.${mode}.${isOnline ? 'online' : 'offline'}`,
              { minutes: IDLE_TIMEOUT_MINUTES },
            )}
          />
        </View>
      )}
      <VisitCard visits={visits} style={styles.notice} />
      {selections.map(selection => (
        <UnsentSelectionRow
          key={selection.id}
          selection={selection}
          style={styles.notice}
        />
      ))}
      <UnsentScanRow style={styles.notice} />
    </View>
  );
}

const styles = StyleSheet.create({
  notices: { paddingHorizontal: spacing.lg, paddingTop: spacing.lg },
  notice: { marginBottom: spacing.md },
});
