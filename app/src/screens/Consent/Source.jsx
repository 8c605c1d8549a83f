import { useState } from 'react';
import { View } from 'react-native';
import { useDispatch } from 'react-redux';
import ChoiceList from '@/components/ChoiceList';
import LinkButton from '@/components/LinkButton';
import Text from '@/components/Text';
import { sourceChosen } from '@/features/Consent/consentSlice';
import { reasonText } from '@/features/Consent/wording';
import { documentTitle, numberEnding } from '@/features/Documents/wording';
import { useLocale } from '@/features/Settings/useLocale';

/** A Change link and the list that it opens. Neither exists when there is only one to choose. */
function useChooser({ kind, selectedId, options, describe, frozen, linkClass }) {
  const dispatch = useDispatch();
  const { t } = useLocale();
  const [open, setOpen] = useState(false);
  if (options.length < 2) return {};
  const label = t(`consent.change.${kind}`);

  function choose(id) {
    dispatch(sourceChosen({ kind, id }));
    setOpen(false);
  }

  return {
    link: (
      <LinkButton
        className={linkClass}
        label={kind === 'document' ? t('consent.change.short') : label}
        aria-label={label}
        aria-expanded={open}
        disabled={frozen}
        onPress={() => setOpen(!open)}
      />
    ),
    list: open && !frozen && (
      <ChoiceList
        label={label}
        options={options.map(describe)}
        selectedId={selectedId}
        onSelect={choose}
      />
    ),
  };
}

export function DocumentSource({ heading, source: { selectedId, options }, request, frozen }) {
  const locale = useLocale();
  const selected = options.find(({ id }) => id === selectedId);
  const { link, list } = useChooser({
    kind: 'document',
    selectedId,
    frozen,
    linkClass: '-my-3',
    options,
    describe: (document) => ({
      id: document.id,
      title: documentTitle(document, locale),
      detail: [
        document.documentNumber,
        document.problem && reasonText(document.problem, request, locale),
      ]
        .filter(Boolean)
        .join(' · '),
    }),
  });
  const type = locale.t(`documentTypes.${selected.type}`);
  const hasTwin = options.some((other) => other !== selected && other.type === selected.type);
  return (
    <>
      <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1">
        {heading}
        <View className="max-w-full flex-row flex-wrap items-center gap-x-2">
          <Text variant="label">{hasTwin ? `${type} ${numberEnding(selected)}` : type}</Text>
          {link}
        </View>
      </View>
      {list}
    </>
  );
}

export function ContactSource({ kind, source: { selectedId, options }, frozen }) {
  const { link, list } = useChooser({
    kind,
    selectedId,
    frozen,
    linkClass: 'self-start',
    options,
    describe: ({ id, value }) => ({ id, title: value, verbatim: true }),
  });
  return (
    <>
      {link}
      {list}
    </>
  );
}
