import { useNavigation } from '@react-navigation/native';
import Button from '@/components/Button';
import Message from '@/components/Message';
import Notice from '@/components/Notice';
import Text from '@/components/Text';
import { needsFaceCheck } from '@/features/Documents/status';
import { useIsExpired } from '@/features/Documents/useIsExpired';
import { useLocale } from '@/features/Settings/useLocale';
import DocumentFields from './DocumentFields';

const LOOKS = {
  passed: { kind: 'good', icon: 'checkmark' },
  failed: { kind: 'error', icon: 'close' },
  unsupported: { kind: 'warning', icon: 'help' },
};

export default function ChipResult({ document, reason, copyCheck, keptEarlier }) {
  const { t } = useLocale();
  const { chipAuth } = document;
  const isExpired = useIsExpired(document);
  const warnings = [
    chipAuth !== 'passed' && (keptEarlier ? 'keptEarlier' : 'notUsable'),
    isExpired && 'expired',
    chipAuth === 'passed' && document.birthDate?.startsWith('XXXX') && 'noBirthYear',
  ].filter(Boolean);
  return (
    <>
      <Message
        announce
        {...LOOKS[chipAuth]}
        title={t(`enrolment.results.${chipAuth}`)}
        text={t(`enrolment.reasons.${reason}`)}
      />
      {warnings.map((name) => (
        <Notice key={name} kind="warning" text={t(`enrolment.warnings.${name}`)} />
      ))}
      {chipAuth === 'passed' && (
        <Notice text={t(copyCheck ? 'enrolment.original' : 'enrolment.noCopyCheck')} />
      )}
      <DocumentFields document={document} />
    </>
  );
}

export function ResultActions({ document }) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const leadsOn = !useIsExpired(document) && needsFaceCheck(document);
  const isFaceNext = leadsOn && !document.hasDrawnPhoto;
  return (
    <>
      {leadsOn && (
        <>
          <Text variant="label" tone="muted" center>
            {t(isFaceNext ? 'enrolment.faceNext' : 'face.drawing')}
          </Text>
          <Button
            kind={isFaceNext ? 'primary' : 'secondary'}
            icon="happy-outline"
            label={t('documents.checkFace')}
            onPress={() => navigation.replace('FaceCheck', { documentId: document.id })}
          />
        </>
      )}
      <Button
        kind={isFaceNext ? 'secondary' : 'primary'}
        label={t('common.done')}
        onPress={() => navigation.goBack()}
      />
    </>
  );
}
