import { PASSWORD_LENGTH } from '@protocol';
import { useState } from 'react';
import { View } from 'react-native';
import { useLocale } from '@/features/Settings/useLocale';
import LinkButton from './LinkButton';
import TextField from './TextField';

/** A password that can be shown. One that `isNew` states its rule, and the phone may suggest it. */
export default function PasswordField({ isNew, ...field }) {
  const { t } = useLocale();
  const [shown, setShown] = useState(false);
  return (
    <View className="gap-1">
      <TextField
        autoComplete={isNew ? 'new-password' : 'current-password'}
        hint={isNew ? t('auth.passwordHint', PASSWORD_LENGTH) : undefined}
        secureTextEntry={!shown}
        enterKeyHint="go"
        {...field}
      />
      <LinkButton
        label={t(shown ? 'auth.hidePassword' : 'auth.showPassword')}
        onPress={() => setShown(!shown)}
      />
    </View>
  );
}
