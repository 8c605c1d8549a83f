import { useIsFocused } from '@react-navigation/native';
import { CameraView } from 'expo-camera';
import { useState } from 'react';
import { View } from 'react-native';
import { useLocale } from '@/features/Settings/useLocale';
import { useCameraAccess } from '@/features/useCameraAccess';
import { useIsInFront } from '@/features/useIsInFront';
import Button from './Button';
import Notice from './Notice';

/**
 * A viewfinder, or `whyNeeded` and the way to the settings. `children` are drawn over the
 * viewfinder. `above` and `below` are for instructions, which go when the camera is refused.
 */
export default function Camera({
  label,
  whyNeeded,
  className = 'aspect-square',
  children,
  above,
  below,
  ...camera
}) {
  const { t } = useLocale();
  const { granted, denied, openSettings } = useCameraAccess();
  const focused = useIsFocused();
  // An iPhone stops the camera once the app is not active, and a picture taken then crashes it.
  const inFront = useIsInFront();
  const [broken, setBroken] = useState(false);

  if (denied || broken) {
    return (
      <>
        <Notice kind="warning" announce title={t('camera.unavailable')} text={whyNeeded} />
        {denied && openSettings && (
          <Button
            kind="secondary"
            label={t('common.openSettings')}
            onPress={() => openSettings()}
          />
        )}
      </>
    );
  }
  return (
    <>
      {above}
      <View
        accessible
        role="img"
        aria-label={label}
        className={`w-full overflow-hidden rounded-card bg-ink ${className}`}
      >
        {granted && focused && inFront && (
          <CameraView style={{ flex: 1 }} onMountError={() => setBroken(true)} {...camera} />
        )}
        <View className="pointer-events-none absolute inset-0 items-center justify-center">
          {children}
        </View>
      </View>
      {below}
    </>
  );
}
