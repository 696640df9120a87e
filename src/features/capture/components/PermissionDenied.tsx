import { usePreventRemove } from '@react-navigation/native';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import type { PermissionName } from '../../../shared/device/core';
import {
  PermissionExplanation,
  Screen,
  ScrollContent,
  type ButtonProps,
} from '../../../shared/ui';
import { useIsAppActive } from '../../../shared/useIsAppActive';

interface Props {
  screenTitle: string;
  permission: PermissionName;
  /** Defaults to Close. */
  alternative?: ButtonProps;
  /** Called when the user returns from the system settings with the permission granted. Defaults to `onClose`. */
  onGranted?(): void;
  /** Called for every way of going back. */
  onClose(): void;
}

/** Takes the place of a screen's content to explain a refused permission. */
export function PermissionDenied({
  screenTitle,
  permission,
  alternative,
  onClose,
  onGranted = onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { permissions } = useDevice();
  const isAppActive = useIsAppActive();
  usePreventRemove(true, onClose);

  const checkPermission = useEffectEvent(async () => {
    if (await permissions.isGranted(permission)) {
      onGranted();
    }
  });
  useEffect(() => {
    if (isAppActive) {
      void checkPermission();
    }
  }, [isAppActive]);

  return (
    <Screen title={screenTitle} hidesAccessory>
      <ScrollContent>
        <PermissionExplanation
          icon={permission === 'camera' ? 'cameraOff' : 'locationOff'}
          title={t(`capture.permission.${permission}.title`)}
          message={t(`capture.permission.${permission}.message`)}
          alternative={
            alternative ?? { label: t('common.close'), onPress: onClose }
          }
        />
      </ScrollContent>
    </Screen>
  );
}
