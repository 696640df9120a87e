import { useEffect, useState } from 'react';
import { useDevice } from '../../../shared/device';
import { useIsAppActive } from '../../../shared/useIsAppActive';

/** Asks for the camera, and returns whether it is allowed, or undefined until the answer. */
export function useCameraPermission(): boolean | undefined {
  const { permissions } = useDevice();
  const isAppActive = useIsAppActive();
  const [isGranted, setIsGranted] = useState<boolean>();
  useEffect(() => {
    void permissions.request('camera').then(setIsGranted);
  }, [permissions]);
  // The user may be returning from the system settings.
  useEffect(() => {
    if (isAppActive && isGranted === false) {
      void permissions.isGranted('camera').then(setIsGranted);
    }
  }, [permissions, isAppActive, isGranted]);
  return isGranted;
}
