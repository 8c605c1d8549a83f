import { CARD_TEXT_MAX_LENGTH, CARD_TEXTS, cardTextLength } from '@protocol';
import { usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import Busy from '@/components/Busy';
import Button from '@/components/Button';
import ButtonPair from '@/components/ButtonPair';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import { FieldText } from '@/components/FieldRow';
import Frame from '@/components/Frame';
import Notice from '@/components/Notice';
import Skeleton from '@/components/Skeleton';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import TextField from '@/components/TextField';
import { useCardEditor } from '@/features/Card/useCardEditor';
import { useLocale } from '@/features/Settings/useLocale';
import ShareCard from './ShareCard';
import ShownContacts from './ShownContacts';

const AUTOFILL = { displayName: 'name', title: 'organization-title', company: 'organization' };
const PUBLIC_STATES = { yes: 'card.public', no: 'card.private', unknown: 'card.mayBePublic' };

function CardText({ name, editor: { form, problems, edit } }) {
  const { t } = useLocale();
  const counted = { length: cardTextLength(form[name]), max: CARD_TEXT_MAX_LENGTH };
  return (
    <TextField
      prose
      label={t(`card.fields.${name}`)}
      value={form[name]}
      hint={t('card.length', counted)}
      error={problems[name] && t(`card.problems.${problems[name]}`, counted)}
      autoCapitalize="words"
      autoComplete={AUTOFILL[name]}
      onChangeText={(text) => edit({ [name]: text })}
    />
  );
}

function Publishing({ editor: { saved, isPublic, task, publish, unpublish } }) {
  const { t } = useLocale();
  const state = t(PUBLIC_STATES[isPublic]);
  return (
    <Card>
      <SwitchRow
        label={`${t('card.publish')}, ${state}`}
        value={saved.published}
        disabled={task.busy}
        onChange={(on) => (on ? publish() : unpublish())}
      >
        <FieldText label={state} value={t('card.publish')} />
      </SwitchRow>
      {saved.published && <ShareCard card={saved} />}
    </Card>
  );
}

/** An error shows here, where it is in view from every part of the form. */
function Actions({ editor: { task, form, changed, unconfirmed, load, save } }) {
  const { t } = useLocale();
  if (task.busy) return <Busy onCancel={task.cancel} />;
  const reload = (
    <Button kind={changed ? 'secondary' : 'primary'} label={t('card.reload')} onPress={load} />
  );
  const saveButton = <Button label={t('card.save')} disabled={!changed} onPress={save} />;
  const isStale = unconfirmed || !form || (task.error && !changed);
  return (
    <>
      <ErrorNotice error={task.error} />
      {unconfirmed && <Notice kind="warning" announce text={t('card.unconfirmed')} />}
      {changed && !task.error && !unconfirmed && (
        <Text variant="label" tone="muted" center>
          {t('card.unsaved')}
        </Text>
      )}
      <ButtonPair>
        {isStale && reload}
        {(changed || !isStale) && saveButton}
      </ButtonPair>
    </>
  );
}

function LeaveWarning({ onLeave, onSave }) {
  const { t } = useLocale();
  return (
    <>
      <Notice kind="warning" announce title={t('card.leaveTitle')} text={t('card.leaveText')} />
      <ButtonPair>
        <Button kind="secondary" label={t('card.leave')} onPress={onLeave} />
        <Button label={t('card.save')} onPress={onSave} />
      </ButtonPair>
    </>
  );
}

export default function BusinessCard({ navigation }) {
  const { t } = useLocale();
  const editor = useCardEditor();
  // The way out that the holder took, held back while a contact that looks hidden is public.
  const [exit, setExit] = useState(null);
  usePreventRemove(editor.hidesInVain, ({ data }) => setExit(data.action));
  if (exit && !editor.hidesInVain) setExit(null);

  async function saveAndLeave() {
    setExit(null);
    if (await editor.save()) navigation.dispatch(exit);
  }

  const footer = exit ? (
    <LeaveWarning onLeave={() => navigation.dispatch(exit)} onSave={saveAndLeave} />
  ) : (
    <Actions editor={editor} />
  );
  return (
    <Frame title={t('card.title')} footer={footer} pinFooter={Boolean(exit)}>
      {editor.form ? (
        <>
          <Publishing editor={editor} />
          <View className="gap-2">
            {CARD_TEXTS.map((name) => (
              <CardText key={name} name={name} editor={editor} />
            ))}
          </View>
          <ShownContacts editor={editor} onAdd={() => navigation.navigate('Contacts')} />
        </>
      ) : (
        <Skeleton />
      )}
    </Frame>
  );
}
