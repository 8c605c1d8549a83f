import { CARD_CONTACTS } from '@protocol';
import { View } from 'react-native';
import { useSelector } from 'react-redux';
import Card from '@/components/Card';
import { FieldText } from '@/components/FieldRow';
import LinkButton from '@/components/LinkButton';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import { isVerified } from '@/features/Contacts/contactsSlice';
import { useLocale } from '@/features/Settings/useLocale';

function ContactSwitch({ contact, editor: { form, edit, exposureOf } }) {
  const { t } = useLocale();
  const { id, kind, value } = contact;
  const label = t(`card.show.${kind}`);
  const exposure = exposureOf(contact);
  const warning = exposure && t(`card.exposure.${exposure}`);
  return (
    <SwitchRow
      label={[label, value, warning].filter(Boolean).join(', ')}
      value={form[CARD_CONTACTS[kind].id] === id}
      onChange={(on) => edit({ [CARD_CONTACTS[kind].id]: on ? id : null })}
    >
      <FieldText label={label} value={value} gloss={warning} verbatim />
    </SwitchRow>
  );
}

/** A switch for each verified contact. Switching one on switches off the others of its kind. */
export default function ShownContacts({ editor, onAdd }) {
  const { t } = useLocale();
  const contacts = useSelector((state) => state.contacts).filter(isVerified);
  return (
    <View className="gap-2">
      <Text variant="strong" heading={2}>
        {t('card.contacts')}
      </Text>
      <Text variant="label" tone="muted">
        {t('card.contactsText')}
      </Text>
      {contacts.length > 0 && (
        <Card>
          {contacts.map((contact) => (
            <ContactSwitch key={contact.id} contact={contact} editor={editor} />
          ))}
        </Card>
      )}
      <LinkButton label={t('card.addContact')} onPress={onAdd} />
    </View>
  );
}
