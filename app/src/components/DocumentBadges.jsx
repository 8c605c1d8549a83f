import { View } from 'react-native';
import { useIsExpired } from '@/features/Documents/useIsExpired';
import { useLocale } from '@/features/Settings/useLocale';
import Badge from './Badge';

export default function DocumentBadges({ document }) {
  const { t } = useLocale();
  const isExpired = useIsExpired(document);
  const passed = document.chipAuth === 'passed';
  return (
    <View className="flex-row flex-wrap gap-2 pt-1">
      {passed && !isExpired && <Badge kind="good" label={t('common.verified')} />}
      {!passed && <Badge kind="warning" label={t('common.notVerified')} />}
      {isExpired && <Badge kind="warning" label={t('common.expired')} />}
      {document.faceMatch === 'no_match' && (
        <Badge kind="warning" label={t('common.faceMismatch')} />
      )}
    </View>
  );
}
