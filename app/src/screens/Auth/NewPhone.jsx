import { useState } from 'react';
import Notice from '@/components/Notice';
import { moveHereWithPasskey, sendRecoveryCode } from '@/features/Account/newPhone';
import { useLocale } from '@/features/Settings/useLocale';
import CredentialsForm from './CredentialsForm';
import NewPhoneCode from './NewPhoneCode';

/** Both steps are one route, so that the password never enters the navigation state. */
export default function NewPhone() {
  const { t } = useLocale();
  const [credentials, setCredentials] = useState(null);
  if (credentials) return <NewPhoneCode credentials={credentials} />;
  return (
    <CredentialsForm
      title={t('auth.newPhone.title')}
      intro={<Notice text={t('auth.newPhone.text')} />}
      password={{ label: t('auth.newPhone.sendCode'), send: sendRecoveryCode }}
      passkey={{ label: t('auth.usePasskey'), send: (_, signal) => moveHereWithPasskey(signal) }}
      onSent={setCredentials}
    />
  );
}
