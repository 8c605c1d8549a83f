import { useEffect } from 'react';
import { useSelector } from 'react-redux';
import CodeEntry from '@/components/CodeEntry';
import { sendCode, verifyContact } from '@/features/Contacts/contacts';
import { selectContact } from '@/features/Contacts/contactsSlice';
import { useDraft } from '@/features/Lock/useDraft';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

export default function ContactCode({ navigation, route }) {
  const { value } = route.params;
  const { t } = useLocale();
  const task = useTask();
  const contact = useSelector((state) => selectContact(state, value));
  const [code, setCode] = useDraft('contactCode', '');

  const settled = contact?.status !== 'pending';
  useEffect(() => {
    if (settled) navigation.popTo('Contacts', undefined, { merge: true });
  }, [settled, navigation]);

  const verify = () => task.run((signal) => verifyContact(contact, code, signal));
  async function resend() {
    if (await task.run((signal) => sendCode(contact, signal))) setCode('');
  }

  return (
    <CodeEntry
      address={value}
      sentAt={contact?.sentAt}
      code={code}
      onChange={setCode}
      task={task}
      action={t('code.verify')}
      onSubmit={verify}
      onResend={resend}
    />
  );
}
