import { useState } from 'react';
import { passwordProblem } from '@/features/Account/proofs';
import { useLocale } from '@/features/Settings/useLocale';

/** `field` holds the props of a PasswordField. It shows a problem once `isReady()` has been asked. */
export function useNewPassword() {
  const { t } = useLocale();
  const [password, setPassword] = useState('');
  const [tried, setTried] = useState(false);
  const problem = passwordProblem(password, t);

  function isReady() {
    setTried(true);
    return !problem;
  }

  const field = {
    isNew: true,
    label: t('auth.newPassword'),
    error: tried && problem,
    value: password,
    onChangeText: setPassword,
    enterKeyHint: 'done',
  };
  return { password, field, isReady };
}
