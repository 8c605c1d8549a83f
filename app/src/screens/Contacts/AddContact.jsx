import { withAsciiDigits } from '@protocol';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LinkButton from '@/components/LinkButton';
import TaskButton from '@/components/TaskButton';
import TextField from '@/components/TextField';
import { addContact, expectCode } from '@/features/Contacts/contacts';
import { useDraft } from '@/features/Lock/useDraft';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import { PASSING_ERRORS } from '@/features/errors';

const INPUTS = {
  email: { inputMode: 'email', autoComplete: 'email' },
  phone: { inputMode: 'tel', autoComplete: 'tel', placeholder: '+46 70 174 06 05' },
};
const ABOUT_THE_VALUE = [
  'invalid_email',
  'invalid_phone',
  'phone_needs_country',
  'country_not_allowed',
  'contact_already_verified',
];
// The relay may have sent a code whose reply was lost, and then refuses another for a while.
const CODE_MAY_BE_SENT = ['cancelled', ...PASSING_ERRORS];

export default function AddContact({ navigation, route }) {
  const { kind, value } = route.params;
  const { t, errorText } = useLocale();
  const task = useTask();
  const [typed, setTyped] = useDraft('contactValue', value);
  const fieldError = ABOUT_THE_VALUE.includes(task.error?.code) && errorText(task.error);

  const goToCode = (contactFor) =>
    task.run((signal) => async (dispatch) => {
      const contact = await dispatch(contactFor(kind, typed, signal));
      if (!signal.aborted) navigation.replace('ContactCode', { value: contact.value });
    });
  const submit = () => goToCode(addContact);

  return (
    <Frame
      title={t(`contacts.${kind}.add`)}
      footer={<TaskButton task={task} label={t('code.send')} onPress={submit} />}
    >
      {!fieldError && <ErrorNotice error={task.error} />}
      <TextField
        {...INPUTS[kind]}
        label={t(`contacts.${kind}.label`)}
        hint={t(`contacts.${kind}.hint`)}
        error={fieldError}
        value={typed}
        onChangeText={(text) => setTyped(withAsciiDigits(text))}
        autoFocus={!value}
        enterKeyHint="send"
        onSubmitEditing={submit}
      />
      {CODE_MAY_BE_SENT.includes(task.error?.code) && (
        <LinkButton label={t('code.haveOne')} onPress={() => goToCode(expectCode)} />
      )}
    </Frame>
  );
}
