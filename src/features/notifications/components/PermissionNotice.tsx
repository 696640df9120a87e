import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { useDevice } from '../../../shared/device';
import { spacing } from '../../../shared/theme';
import { Button, InlineMessage } from '../../../shared/ui';
import { useNotificationPermission } from '../hooks/useNotificationPermission';

/** Explains that reminders will not appear on this phone, or may be late, and offers the remedy. */
export function PermissionNotice({
  style,
}: {
  style?: StyleProp<ViewStyle>;
}): ReactElement | null {
  const { t } = useTranslation();
  const { notifier, permissions } = useDevice();
  const { status, request } = useNotificationPermission();
  const { data: areExactAlarmsAllowed = true } = useQuery({
    queryKey: ['exactAlarmPermission'],
    queryFn: () => notifier.areExactAlarmsAllowed(),
    networkMode: 'always',
    staleTime: 0,
  });
  const isGranted = status === 'granted';
  if (status === undefined || (isGranted && areExactAlarmsAllowed)) {
    return null;
  }
  const actionByStatus = {
    missing: { label: t('notifications.allow'), onPress: request },
    refused: {
      label: t('common.openSettings'),
      onPress: () => permissions.openSettings(),
    },
    granted: {
      label: t('notifications.allowExactAlarms'),
      onPress: () => notifier.openAlarmSettings(),
    },
  };
  return (
    <View style={[styles.notice, style]}>
      <InlineMessage
        tone="warning"
        icon={isGranted ? 'clock' : 'bellOff'}
        message={t(
          isGranted ? 'notifications.inexact' : 'notifications.disabled',
        )}
      />
      <Button variant="secondary" isCompact {...actionByStatus[status]} />
    </View>
  );
}

const styles = StyleSheet.create({ notice: { gap: spacing.sm } });
