import { useDispatch } from 'react-redux';
import { chooseLanguage } from '@/features/Settings/settingsSlice';
import { useLocale } from '@/features/Settings/useLocale';
import { LANGUAGES } from '@protocol';
import ChoiceList from './ChoiceList';

const OPTIONS = Object.entries(LANGUAGES).map(([id, { name }]) => ({ id, title: name }));

export default function LanguageChoice() {
  const dispatch = useDispatch();
  const { t, language } = useLocale();
  return (
    <ChoiceList
      label={t('common.language')}
      options={OPTIONS}
      selectedId={language}
      onSelect={(id) => dispatch(chooseLanguage(id))}
    />
  );
}
