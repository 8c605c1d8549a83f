import { View } from 'react-native';
import { canRetry } from '@/features/Consent/answer';
import { finishUrlOf } from '@/features/Consent/returnUrl';
import { fieldLabel } from '@/features/Consent/wording';
import { endingOf, mayBeWithSite } from '@/features/History/historySlice';
import { useLocale } from '@/features/Settings/useLocale';
import { PASSING_ERRORS } from '@/features/errors';
import Card from './Card';
import ErrorNotice from './ErrorNotice';
import Message from './Message';
import Notice from './Notice';
import Text from './Text';

export const OUTCOME_LOOKS = {
  sent: { kind: 'good', icon: 'checkmark' },
  approved: { kind: 'good', icon: 'arrow-undo' },
  unconfirmed: { kind: 'warning', icon: 'help' },
  declined: { kind: 'plain', icon: 'close' },
  replaced: { kind: 'plain', icon: 'swap-horizontal' },
  closed: { kind: 'plain', icon: 'remove' },
  expired: { kind: 'plain', icon: 'time-outline' },
  withdrawn: { kind: 'plain', icon: 'arrow-undo-outline' },
  failed: { kind: 'error', icon: 'alert' },
};
const PAST_ERRORS = [...PASSING_ERRORS, 'unauthorized', 'already_answered', 'device_not_attested'];

function explanationKey(entry) {
  const ending = endingOf(entry);
  if (ending === 'unconfirmed' && !canRetry(entry)) return 'unconfirmed.tooLate';
  if (ending === 'sent' && entry.fieldNames.length === 0) return 'sent.noData';
  if (ending === 'approved' && !finishUrlOf(entry)) return 'approved.earlier';
  return `${ending}.text`;
}

/** An error's own words give advice for the moment, so an old one is told in the past tense. */
function Failure({ entry: { outcome, error }, isFresh }) {
  const { t } = useLocale();
  // A retry's 404 or 401 says nothing about the first attempt, and must not seem to.
  if (outcome !== 'failed' && !PASSING_ERRORS.includes(error?.code)) return null;
  if (isFresh) return <ErrorNotice error={error} />;
  return PAST_ERRORS.includes(error?.code) && <Notice text={t(`history.errors.${error.code}`)} />;
}

function FieldNames({ title, names }) {
  const locale = useLocale();
  if (names.length === 0) return null;
  return (
    <View className="gap-2">
      <Text variant="strong" heading={2}>
        {title}
      </Text>
      <Card>
        {names.map((name) => (
          <Text key={name} className="py-3">
            {fieldLabel(name, locale)}
          </Text>
        ))}
      </Card>
    </View>
  );
}

/**
 * What became of a request, in the same words on Consent and in History. `isFresh` says that it
 * has just happened, on this screen.
 */
export default function ShareOutcome({ entry, announce, isFresh }) {
  const { t } = useLocale();
  const { fieldNames, askedNames = [] } = entry;
  const ending = endingOf(entry);
  return (
    <>
      <Message
        {...OUTCOME_LOOKS[ending]}
        announce={announce}
        title={t(`outcomes.${ending}.title`)}
        text={t(`outcomes.${explanationKey(entry)}`)}
      />
      <Failure entry={entry} isFresh={isFresh} />
      {mayBeWithSite(entry) ? (
        <FieldNames
          title={t(`outcomes.${ending}.fields`, { count: fieldNames.length })}
          names={fieldNames}
        />
      ) : (
        <FieldNames title={t('history.asked')} names={askedNames} />
      )}
    </>
  );
}
