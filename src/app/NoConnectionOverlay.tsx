import {
  useIsFocused,
  useNavigation,
  useRoute,
} from '@react-navigation/native';
import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Keyboard, StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { useSignOut } from '../features/settings/hooks/useSignOut';
import { useOfflineMessage } from '../features/uploads/hooks/useOfflineMessage';
import { selectVisitsInProgress } from '../features/uploads/uploadSelectors';
import {
  MIN_SERVER_VERSION,
  useConnectionMonitor,
  useConnectionStatus,
  useIsOnline,
  type ConnectionStatus,
} from '../shared/api';
import type { StackParamList } from '../shared/navigation/routes';
import {
  EmptyState,
  Screen,
  ScreenCoveredContext,
  ScrollContent,
  TextButton,
  useToastAtTop,
} from '../shared/ui';

function getTextKey(
  status: ConnectionStatus,
): 'common.outdatedServer' | 'common.noConnection' {
  return status === 'server_outdated'
    ? 'common.outdatedServer'
    : 'common.noConnection';
}

function NoConnectionBanner(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  // The covered screen's project and folder, if it has them.
  const { projectId, folderId }: NonNullable<StackParamList['Capture']> =
    useRoute().params ?? {};
  const connectionMonitor = useConnectionMonitor();
  const status = useConnectionStatus();
  const textKey = getTextKey(status);
  const signOut = useSignOut();
  const uploadsMessage = useOfflineMessage();
  const visit = useSelector(selectVisitsInProgress)
    .filter(
      ({ destination }) => !projectId || destination.projectId === projectId,
    )
    .at(-1);
  const [isChecking, setIsChecking] = useState(false);
  const [hasCheckFailed, setHasCheckFailed] = useState(false);
  const isFocused = useIsFocused();
  useToastAtTop(isFocused);
  // Every screen in the stack has a banner, also those below a screen that works offline.
  useEffect(() => {
    if (isFocused) {
      Keyboard.dismiss();
    }
  }, [isFocused]);

  async function retryConnection(): Promise<void> {
    setIsChecking(true);
    await connectionMonitor.checkServer();
    setIsChecking(false);
    const checkedStatus = connectionMonitor.getStatus();
    if (checkedStatus !== 'online') {
      setHasCheckFailed(true);
      AccessibilityInfo.announceForAccessibility(
        t(`${getTextKey(checkedStatus)}.stillOffline`),
      );
    }
  }

  return (
    <Screen>
      <ScrollContent>
        <EmptyState
          icon={status === 'server_outdated' ? 'warning' : 'cloudOff'}
          title={t(
            `${textKey}.${hasCheckFailed && !isChecking ? 'stillOffline' : 'title'}`,
          )}
          message={`${t(`${textKey}.message`, { version: MIN_SERVER_VERSION })} ${uploadsMessage}`}
          actions={[
            {
              label: t('common.retry'),
              icon: 'refresh',
              isLoading: isChecking,
              onPress: retryConnection,
            },
            {
              label: t('common.addMedia'),
              icon: 'addMedia',
              onPress: () =>
                navigation.navigate('Capture', { projectId, folderId }),
            },
            {
              label: t(visit ? 'siteVisits.resume' : 'siteVisits.start'),
              icon: visit ? 'siteVisit' : 'startVisit',
              onPress: () =>
                visit
                  ? navigation.navigate(
                      'Visit',
                      { visitId: visit.id },
                      { pop: true },
                    )
                  : navigation.navigate('StartVisit', { projectId }),
            },
            {
              label: t('common.noConnection.viewUploads'),
              icon: 'cloudUpload',
              onPress: () => navigation.navigate('Uploads'),
            },
          ]}
        />
        <View style={styles.signOut}>
          <TextButton
            label={t('settings.signOut.action')}
            color="textMuted"
            onPress={signOut}
          />
        </View>
      </ScrollContent>
    </Screen>
  );
}

/** Covers a screen while offline, or while the server is outdated. The screen stays mounted, so a half-written form survives. */
export function NoConnectionOverlay({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const isOnline = useIsOnline();
  return (
    <>
      {/* Otherwise aria-hidden would toggle view flattening, which detaches the screen's native views. */}
      <View collapsable={false} aria-hidden={!isOnline} style={styles.screen}>
        <ScreenCoveredContext value={!isOnline}>
          {children}
        </ScreenCoveredContext>
      </View>
      {!isOnline && (
        <View style={StyleSheet.absoluteFill}>
          <NoConnectionBanner />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  signOut: { alignItems: 'center' },
});
