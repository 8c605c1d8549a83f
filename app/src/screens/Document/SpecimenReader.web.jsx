import { useState } from 'react';
import { View } from 'react-native';
import Button from '@/components/Button';
import ChoiceList from '@/components/ChoiceList';
import ErrorNotice from '@/components/ErrorNotice';
import Isolated from '@/components/Isolated';
import LinkButton from '@/components/LinkButton';
import Skeleton from '@/components/Skeleton';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import { useSpecimens } from '@/features/Enrolment/useSpecimens.web';
import { useLocale } from '@/features/Settings/useLocale';
import OwnSpecimen from './OwnSpecimen.web';

function PrintedKey({ printed }) {
  const { t } = useLocale();
  return (
    <View>
      {Object.entries(printed).map(([name, value]) => (
        <View key={name} className="flex-row flex-wrap justify-between gap-x-3">
          <Text variant="label" tone="muted">
            {t(`enrolment.fields.${name}`)}
          </Text>
          <Text variant="strongLabel">
            <Isolated>{value}</Isolated>
          </Text>
        </View>
      ))}
    </View>
  );
}

function ReaderSwitches({ reader }) {
  const { t } = useLocale();
  return (
    <View>
      {['isOn', 'slips'].map((name) => (
        <SwitchRow
          key={name}
          label={t(`enrolment.specimens.${name}`)}
          value={reader[name]}
          onChange={(value) => reader.change({ [name]: value })}
        >
          <Text variant="label">{t(`enrolment.specimens.${name}`)}</Text>
        </SwitchRow>
      ))}
    </View>
  );
}

/** Stands in for holding a document to the phone: pick one, and see what is printed on it. */
export default function SpecimenReader({ rescanned, onPick, onFill }) {
  const { t } = useLocale();
  const { specimens, selected, select, addOwn, reader, error, retry } = useSpecimens(rescanned);
  const [isUnfolded, setUnfolded] = useState(false);
  const title = t('enrolment.specimens.title');
  const toOption = ({ id, name, note }) => ({
    id,
    title: name,
    verbatim: true,
    detail: note && t(`enrolment.specimens.${note}`),
  });
  const fill = ({ type, printed }) => onFill({ type, ...printed });
  function pick(id) {
    select(id);
    onPick({ type: specimens.find((specimen) => specimen.id === id).type });
  }
  function place(specimen) {
    addOwn(specimen);
    fill(specimen);
  }
  return (
    <View className="gap-3 rounded-card border-2 border-dashed border-amber p-3">
      <Text variant="strong" heading={2}>
        {title}
      </Text>
      <ErrorNotice error={error} onRetry={retry} />
      {!error && !specimens && <Skeleton rows={4} />}
      {selected && (
        <>
          <View>
            <Text variant="strongLabel">
              <Isolated>{selected.name}</Isolated>
            </Text>
            {selected.note && (
              <Text variant="label" tone="muted">
                {t(`enrolment.specimens.${selected.note}`)}
              </Text>
            )}
            <PrintedKey printed={selected.printed} />
          </View>
          <Button
            kind="secondary"
            label={t('enrolment.specimens.fill')}
            onPress={() => fill(selected)}
          />
          <OwnSpecimen onMade={place} />
          <LinkButton
            label={t(`enrolment.specimens.${isUnfolded ? 'hideOthers' : 'others'}`)}
            aria-expanded={isUnfolded}
            onPress={() => setUnfolded(!isUnfolded)}
          />
          {isUnfolded && (
            <>
              <ChoiceList
                label={title}
                options={specimens.map(toOption)}
                selectedId={selected.id}
                onSelect={pick}
              />
              <ReaderSwitches reader={reader} />
            </>
          )}
        </>
      )}
    </View>
  );
}
