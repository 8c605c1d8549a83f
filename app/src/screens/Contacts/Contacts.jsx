import { CONTACT_KINDS } from '@protocol';
import { useEffect } from 'react';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import ButtonPair from '@/components/ButtonPair';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Message from '@/components/Message';
import Text from '@/components/Text';
import { syncContacts } from '@/features/Contacts/contacts';
import { isVerified } from '@/features/Contacts/contactsSlice';
import { useLocale } from '@/features/Settings/useLocale';
import { useOnOpen } from '@/features/useOnOpen';
import { useTask } from '@/features/useTask';
import ContactRow from './ContactRow';

/**
 * With the param `{verify: 'account'}` it goes on to the account's own address. `wanted` is the kind
 * of contact that a waiting request needs.
 */
export default function Contacts({ navigation, route }) {
  const { t } = useLocale();
  const contacts = useSelector((state) => state.contacts);
  const email = useSelector((state) => state.session.account.email ?? '');
  const sync = useTask();
  const refresh = () => sync.run(syncContacts);
  useOnOpen(refresh);

  const startsWithAccount = route.params?.verify === 'account';
  useEffect(() => {
    if (!startsWithAccount) return;
    navigation.setParams({ verify: undefined });
    navigation.navigate('AddContact', { kind: 'email', value: email });
  }, [startsWithAccount, email, navigation]);

  function add(kind) {
    const suggestsAccount = kind === 'email' && !contacts.some(({ value }) => value === email);
    navigation.navigate('AddContact', { kind, value: suggestsAccount ? email : '' });
  }

  const hasWanted = contacts.some((each) => each.kind === route.params?.wanted && isVerified(each));
  return (
    <Frame
      title={t('contacts.title')}
      footer={
        <>
          {hasWanted && <Button label={t('consent.resume')} onPress={() => navigation.goBack()} />}
          <ButtonPair>
            {CONTACT_KINDS.map((kind) => (
              <Button
                key={kind}
                kind={hasWanted ? 'secondary' : 'primary'}
                label={t(`contacts.${kind}.add`)}
                onPress={() => add(kind)}
              />
            ))}
          </ButtonPair>
        </>
      }
    >
      <ErrorNotice error={sync.error} onRetry={refresh} />
      {contacts.length === 0 ? (
        <Message icon="at-outline" title={t('contacts.empty')} text={t('contacts.emptyText')} />
      ) : (
        <>
          <Card>
            {contacts.map((contact) => (
              <ContactRow
                key={contact.value}
                contact={contact}
                onEnterCode={() => navigation.navigate('ContactCode', { value: contact.value })}
              />
            ))}
          </Card>
          <Text variant="label" tone="muted">
            {t('contacts.privacy')}
          </Text>
        </>
      )}
    </Frame>
  );
}
