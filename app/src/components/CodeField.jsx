import { withAsciiDigits } from '@protocol';
import { View } from 'react-native';
import { useLocale } from '@/features/Settings/useLocale';
import OutboxLink from './OutboxLink';
import TextField from './TextField';

const ABOUT_THE_CODE = ['code_incomplete', 'wrong_code', 'code_expired', 'too_many_attempts'];

export const isAboutCode = (error) => ABOUT_THE_CODE.includes(error?.code);

/** The field for a code that was sent. It shows `error` if that is about the code. */
export default function CodeField({ error, onChange, ...field }) {
  const { t, errorText } = useLocale();
  return (
    <View>
      {/* A `maxLength` would cut a pasted "123 456". */}
      <TextField
        autoFocus
        label={t('code.label')}
        hint={t('code.hint')}
        error={isAboutCode(error) && errorText(error)}
        inputMode="numeric"
        autoComplete="one-time-code"
        enterKeyHint="done"
        onChangeText={(typed) => onChange(withAsciiDigits(typed))}
        {...field}
      />
      <OutboxLink />
    </View>
  );
}
