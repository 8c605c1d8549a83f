import { View } from 'react-native';
import { canRetry } from '@/features/Consent/answer';
import { fieldLabel } from '@/features/Consent/wording';
import { mayBeWithSite } from '@/features/History/historySlice';
import { useLocale } from '@/features/Settings/useLocale';
import Card from './Card';
import ErrorNotice from './ErrorNotice';
import Message from './Message';
import Text from './Text';

export const OUTCOME_LOOKS = {
  sent: { kind: 'good', icon: 'checkmark' },
  unconfirmed: { kind: 'warning', icon: 'help' },
  declined: { kind: 'plain', icon: 'close' },
  expired: { kind: 'plain', icon: 'time-outline' },
  failed: { kind: 'error', icon: 'alert' },
};

function explanationKey(entry) {
  if (entry.outcome === 'unconfirmed' && !canRetry(entry)) return 'unconfirmed.tooLate';
  if (entry.outcome === 'sent' && entry.fieldNames.length === 0) return 'sent.noData';
  if (entry.error?.code === 'request_withdrawn') return 'expired.withdrawn';
  return `${entry.outcome}.text`;
}

/** What became of a request, in the same words on Consent and in History. */
export default function ShareOutcome({ entry, announce }) {
  const locale = useLocale();
  const { t } = locale;
  const { outcome, fieldNames, error } = entry;
  // A retry's 404 or 401 says nothing about the first attempt, and must not seem to.
  const showsError =
    outcome === 'failed' || ['offline', 'unavailable', 'rate_limited'].includes(error?.code);
  return (
    <>
      <Message
        {...OUTCOME_LOOKS[outcome]}
        announce={announce}
        title={t(`outcomes.${outcome}.title`)}
        text={t(`outcomes.${explanationKey(entry)}`)}
      />
      {showsError && <ErrorNotice error={error} />}
      {mayBeWithSite(entry) && fieldNames.length > 0 && (
        <View className="gap-2">
          <Text variant="strong" heading={2}>
            {t(`outcomes.${outcome}.fields`, { count: fieldNames.length })}
          </Text>
          <Card>
            {fieldNames.map((name) => (
              <Text key={name} className="py-3">
                {fieldLabel(name, locale)}
              </Text>
            ))}
          </Card>
        </View>
      )}
    </>
  );
}
