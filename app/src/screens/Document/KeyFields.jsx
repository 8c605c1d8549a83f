import { DOCUMENT_TYPES, isFieldValue } from '@protocol';
import { Fragment } from 'react';
import Button from '@/components/Button';
import ChoiceList from '@/components/ChoiceList';
import LinkButton from '@/components/LinkButton';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import TextField from '@/components/TextField';
import { keyFields, keyKind } from '@/features/Enrolment/keyForm';
import { useLocale } from '@/features/Settings/useLocale';

const KEYBOARDS = {
  documentNumber: { autoCapitalize: 'characters' },
  birthDate: { keyboardType: 'numbers-and-punctuation' },
  expiryDate: { keyboardType: 'numbers-and-punctuation' },
  can: { keyboardType: 'number-pad' },
  licenceKey: { autoCapitalize: 'characters' },
};

/** The document's type, and what is printed on it that unlocks its chip. */
export default function KeyFields({ enrolment, inputs, hasPacePolling, onScan, onSubmit }) {
  const { t, documentDate } = useLocale();
  const { form, change, problems, choices } = enrolment;
  const kind = keyKind(form);
  const names = keyFields(form);
  const isCard = form.type === 'national_id';
  const field = (name, index) => {
    const next = names[index + 1];
    return (
      <Fragment key={name}>
        <TextField
          ref={(input) => void inputs.set(name, input)}
          label={t(`enrolment.fields.${name}`)}
          hint={t(`enrolment.hints.${name}`)}
          error={problems[name] && t(`enrolment.problems.${problems[name]}`)}
          value={form[name]}
          onChangeText={(text) => change({ [name]: text })}
          autoComplete="off"
          enterKeyHint={next ? 'next' : 'go'}
          onSubmitEditing={next ? () => inputs.get(next).focus() : onSubmit}
          {...KEYBOARDS[name]}
        />
        {choices[name]?.map((date) => (
          <Button
            key={date}
            kind="secondary"
            label={isFieldValue(name, date) ? documentDate(date) : date}
            onPress={() => change({ [name]: date })}
          />
        ))}
      </Fragment>
    );
  };
  return (
    <>
      <ChoiceList
        label={t('fields.documentType')}
        options={DOCUMENT_TYPES.map((id) => ({ id, title: t(`documentTypes.${id}`) }))}
        selectedId={form.type}
        onSelect={(type) => change({ type })}
      />
      <Text tone="muted">{t(`enrolment.intros.${kind}`)}</Text>
      {kind === 'zone' && (
        <Button kind="secondary" icon="camera-outline" label={t('mrz.scan')} onPress={onScan} />
      )}
      {names.map(field)}
      {isCard && (
        <LinkButton
          label={t(form.byCan ? 'enrolment.useZone' : 'enrolment.useCan')}
          onPress={() => change({ byCan: !form.byCan })}
        />
      )}
      {isCard && hasPacePolling && (
        <SwitchRow
          label={t('enrolment.pacePolling')}
          value={enrolment.pacePolling}
          onChange={enrolment.setPacePolling}
        >
          <Text variant="label">{t('enrolment.pacePolling')}</Text>
        </SwitchRow>
      )}
    </>
  );
}
