import Busy from '@/components/Busy';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Message from '@/components/Message';
import Notice from '@/components/Notice';
import Text from '@/components/Text';
import { useFaceCheck } from '@/features/Face/useFaceCheck';
import { useMinutesUntil } from '@/features/Face/useMinutesUntil';
import { useLocale } from '@/features/Settings/useLocale';
import Attempt from './Attempt';

const LOOKS = {
  match: { kind: 'good', icon: 'checkmark' },
  drawing: { kind: 'warning', icon: 'help' },
  no_match: { kind: 'error', icon: 'close' },
};
const UNDECIDED = { kind: 'warning', icon: 'refresh' };
const PHOTO_ERRORS = ['photo_unreadable', 'photo_without_face'];

function Explanation({ name, ...looks }) {
  const { t } = useLocale();
  return <Message {...looks} title={t(`face.${name}.title`)} text={t(`face.${name}.text`)} />;
}

export default function FaceCheck({ navigation, route }) {
  const { t } = useLocale();
  const check = useFaceCheck(route.params.documentId);
  const { stage, outcome, error, isDrawing } = check;
  const minutes = useMinutesUntil(check.waitEnd);
  const isPhotoUnusable = stage === 'error' && PHOTO_ERRORS.includes(error.code);
  const isFinished = isPhotoUnusable || ['match', 'drawing'].includes(outcome);
  const leave = () => navigation.goBack();

  const footer = isFinished ? (
    <Button label={t('common.done')} onPress={leave} />
  ) : (
    <>
      {stage === 'error' && <Button label={t('common.tryAgain')} onPress={check.retry} />}
      {stage === 'ready' && (
        <Button
          kind={isDrawing ? 'secondary' : 'primary'}
          icon="camera-outline"
          label={t(outcome ? 'common.tryAgain' : 'face.start')}
          disabled={minutes > 0}
          onPress={check.start}
        />
      )}
      <Button kind="secondary" label={t('face.later')} onPress={leave} />
    </>
  );

  return (
    <Frame title={t('face.title')} footer={footer}>
      {stage === 'busy' && <Busy />}
      {stage === 'filming' && <Attempt onFirstTurn={check.commit} onEnd={check.conclude} />}
      {stage === 'error' && !isPhotoUnusable && <ErrorNotice error={error} />}
      {isPhotoUnusable && <Explanation announce name={error.code} kind="warning" icon="help" />}
      {stage === 'ready' && (
        <>
          {outcome ? (
            <Explanation announce name={`outcomes.${outcome}`} {...(LOOKS[outcome] ?? UNDECIDED)} />
          ) : (
            <Explanation name="intro" icon="person-outline" />
          )}
          {isDrawing && !outcome && <Notice kind="warning" text={t('face.drawing')} />}
          {minutes > 0 && (
            <Notice kind="warning" announce text={t('face.wait', { count: minutes })} />
          )}
          <Text variant="label" tone="muted" center className="mt-auto">
            {t('face.privacy')}
          </Text>
        </>
      )}
    </Frame>
  );
}
