import { View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';
import Button from '@/components/Button';
import ButtonPair from '@/components/ButtonPair';
import ErrorNotice from '@/components/ErrorNotice';
import Headline from '@/components/Headline';
import Isolated from '@/components/Isolated';
import Notice from '@/components/Notice';
import Requester from '@/components/Requester';
import Text from '@/components/Text';
import { useIsCramped } from '@/components/useIsCramped';
import { approve, decline } from '@/features/Consent/answer';
import { obstacleOf } from '@/features/Consent/disclosure';
import { useDisclosure, useLastUsed } from '@/features/Consent/useReview';
import { footnotes, reasonText } from '@/features/Consent/wording';
import { useLocale } from '@/features/Settings/useLocale';
import ConsentFrame from './ConsentFrame';
import Countdown from './Countdown';
import RemedyLink from './RemedyLink';
import Rows from './Rows';
import { useFold } from './useFold';

/** The bar and the label mark these as the site's words, whatever they say. */
function Purpose({ text }) {
  const { t } = useLocale();
  return (
    <View accessible className="gap-1">
      <Text variant="label" tone="muted">
        {t('consent.why')}
      </Text>
      <View className="flex-row gap-2.5">
        <View className="w-1 rounded-full bg-line" />
        <Text className="flex-1">
          <Isolated auto>{text}</Isolated>
        </Text>
      </View>
    </View>
  );
}

function LoginBanner() {
  const { t } = useLocale();
  return (
    <View accessible className="gap-1 rounded-card bg-success-soft px-4 py-6">
      <Headline variant="lead" center>
        {t('consent.noData')}
      </Headline>
      <Text center>{t('consent.recognised')}</Text>
    </View>
  );
}

// It keeps the line, so that no row moves when the words arrive.
const BLANK_LINE = '\u00a0';

function Header({ request }) {
  const { t, day } = useLocale();
  const { lastUsed, isFirstTime } = useLastUsed(request);
  let note = isFirstTime ? t('consent.firstTime') : BLANK_LINE;
  if (lastUsed) note = t('consent.lastUsed', { date: day(lastUsed) });
  return <Requester site={request} note={note} />;
}

function approveLabel({ canApprove, fields }, request, t) {
  if (!canApprove) return t('consent.approve');
  if (request.mode === 'login_only') return t('consent.approveLogin');
  return fields.length
    ? t('consent.approveDetails', { count: fields.length })
    : t('consent.approve');
}

export default function Review() {
  const dispatch = useDispatch();
  const locale = useLocale();
  const { t } = locale;
  const cramped = useIsCramped();
  const { phase, request, error } = useSelector((state) => state.consent);
  const { disclosure, secondsLeft } = useDisclosure();
  const { rows, canApprove } = disclosure;
  const fold = useFold(JSON.stringify(rows.map(({ value }) => value)));
  const signing = phase !== 'review';

  const obstacle = obstacleOf(disclosure);
  const advice = obstacle
    ? `${t('consent.cannotApprove')} ${reasonText(obstacle, request, locale)}.`
    : t('consent.onlyIfYouOpened');
  // Under large text the advice is in the sheet, so a blocked request needs the way down too.
  const mainButton =
    (canApprove || cramped) && fold.rowsBelow ? (
      <Button
        icon={!cramped && 'arrow-down'}
        label={t('consent.showMore')}
        onPress={fold.showMore}
      />
    ) : (
      <Button
        label={cramped ? t('consent.approve') : approveLabel(disclosure, request, t)}
        accessibilityHint={advice}
        disabled={!canApprove || signing}
        onPress={() => dispatch(approve(disclosure))}
      />
    );

  return (
    <ConsentFrame
      closeLabel={t('consent.closeAndDecline')}
      end={<Countdown seconds={secondsLeft} />}
      header={<Header request={request} />}
      pinFooter
      scrollProps={fold.scrollProps}
      footer={
        <>
          <ErrorNotice error={error} />
          {!cramped && (
            <Text variant="label" center>
              {advice}
            </Text>
          )}
          <RemedyLink reason={obstacle} disclosure={disclosure} className="-my-2 self-center" />
          <ButtonPair>
            <Button
              kind="secondary"
              label={t('consent.decline')}
              disabled={signing}
              onPress={() => dispatch(decline())}
            />
            {mainButton}
          </ButtonPair>
        </>
      }
    >
      {!request.requesterVerified && (
        <Notice kind="warning" title={t('consent.unverified')} text={t('consent.unverifiedText')} />
      )}
      {cramped && <Text variant="strongLabel">{advice}</Text>}
      <Purpose text={request.purpose} />
      {request.mode === 'login_only' ? (
        <LoginBanner />
      ) : (
        <Rows disclosure={disclosure} request={request} frozen={signing} />
      )}
      <Text variant="label" tone="muted" onLayout={fold.onTailLayout}>
        {footnotes(disclosure, request, locale).join(' ')}
      </Text>
    </ConsentFrame>
  );
}
