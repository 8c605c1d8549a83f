import { View } from 'react-native';
import { useLocale } from '@/features/Settings/useLocale';
import Busy from './Busy';
import Button from './Button';
import ButtonPair from './ButtonPair';
import ErrorNotice from './ErrorNotice';
import Notice from './Notice';

/** Asks before `task` destroys something. The other props are the confirming button's. */
export default function Confirmation({ title, text, task, onCancel, ...button }) {
  const { t } = useLocale();
  return (
    <View className="gap-2">
      <Notice announce kind="error" title={title} text={text} />
      <ErrorNotice error={task.error} />
      {task.busy ? (
        <Busy onCancel={task.cancel} />
      ) : (
        <ButtonPair>
          <Button kind="secondary" label={t('common.cancel')} onPress={onCancel} />
          <Button kind="danger" {...button} />
        </ButtonPair>
      )}
    </View>
  );
}
