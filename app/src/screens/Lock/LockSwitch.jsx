import { View } from 'react-native';
import { useSelector } from 'react-redux';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import { switchLock } from '@/features/Lock/lock';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

export default function LockSwitch() {
  const { t } = useLocale();
  const task = useTask();
  const on = useSelector((state) => state.lock.biometricLock);
  const title = t('lock.switch');
  const effect = t(on ? 'lock.whenOn' : 'lock.whenOff');
  return (
    <>
      <Card>
        <SwitchRow
          label={`${title}. ${effect}`}
          value={on}
          onChange={(wanted) => task.run(() => switchLock(wanted))}
        >
          <View className="flex-1 gap-0.5 py-3">
            <Text variant="strong">{title}</Text>
            <Text variant="label" tone="muted">
              {effect}
            </Text>
          </View>
        </SwitchRow>
      </Card>
      <ErrorNotice error={task.error} />
    </>
  );
}
