import { useLocale } from '@/features/Settings/useLocale';
import Card from './Card';
import CodeField, { isAboutCode } from './CodeField';
import ErrorNotice from './ErrorNotice';
import FieldRow from './FieldRow';
import Frame from './Frame';
import ResendButton from './ResendButton';
import TaskButton from './TaskButton';

/** The screen for a code that was sent to `address`. `task` runs both `onSubmit` and `onResend`. */
export default function CodeEntry(props) {
  const { address, sentAt, code, onChange, task, action, onSubmit, onResend, children } = props;
  const { t } = useLocale();
  return (
    <Frame
      title={t('code.title')}
      footer={<TaskButton task={task} label={action} onPress={onSubmit} />}
    >
      {!isAboutCode(task.error) && <ErrorNotice error={task.error} />}
      <Card>
        <FieldRow verbatim label={t('code.sentTo')} value={address} />
      </Card>
      <CodeField value={code} error={task.error} onChange={onChange} onSubmitEditing={onSubmit} />
      {children}
      {!task.busy && <ResendButton sentAt={sentAt} onPress={onResend} />}
    </Frame>
  );
}
