import { useCameraPermissions } from 'expo-camera';
import { useEffect, useState } from 'react';
import { onForeground } from '@/services/foreground';
import { openAppSettings } from '@/services/systemSettings';

/** Asks for the camera on arrival, and looks again after a trip to the system settings. */
export function useCameraAccess() {
  const [permission, request, refresh] = useCameraPermissions({ get: false });
  const [settled, setSettled] = useState(false);
  useEffect(() => {
    // Asking pauses an Android app even when the answer is known, and the lock's cover would flash.
    refresh()
      .then(({ granted }) => granted || request(), request)
      .finally(() => setSettled(true));
  }, [refresh, request]);
  useEffect(() => onForeground(refresh), [refresh]);
  return {
    granted: Boolean(permission?.granted),
    denied: settled && !permission?.granted,
    openSettings: openAppSettings,
  };
}
