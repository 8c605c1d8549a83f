import { View } from 'react-native';
import Button from '@/components/Button';
import Camera from '@/components/Camera';
import ErrorNotice from '@/components/ErrorNotice';
import Notice from '@/components/Notice';
import Text from '@/components/Text';
import { useMrzScan } from '@/features/Mrz/useMrzScan';
import { useLocale } from '@/features/Settings/useLocale';

/** Reads the chip's key from the document's machine-readable zone. Closing leads back to typing. */
export default function MrzCamera({ onRead, onClose }) {
  const { t } = useLocale();
  const { camera, zoneSeen, needsHelp, error, retry } = useMrzScan(onRead);
  return (
    <View className="gap-4">
      <Camera
        {...camera}
        className="aspect-[4/3]"
        label={t('scanner.viewfinder')}
        whyNeeded={t('mrz.whyCamera')}
        above={<Text>{t('mrz.aim')}</Text>}
        below={!error && <Notice announce text={t(zoneSeen ? 'mrz.holdStill' : 'mrz.looking')} />}
      >
        <View className="h-2/5 w-11/12 rounded-card border-4 border-mint" />
      </Camera>
      {needsHelp && !error && <Notice kind="warning" announce text={t('mrz.help')} />}
      <ErrorNotice error={error} onRetry={retry} />
      <Button kind="secondary" label={t('mrz.typeInstead')} onPress={onClose} />
    </View>
  );
}
