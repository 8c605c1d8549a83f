import { useNavigation } from '@react-navigation/native';
import { useEffect, useReducer, useRef, useState } from 'react';
import { Keyboard, View } from 'react-native';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LinkButton from '@/components/LinkButton';
import Notice from '@/components/Notice';
import StepBar from '@/components/StepBar';
import { useEnrolment } from '@/features/Enrolment/useEnrolment';
import { useReader } from '@/features/Enrolment/useReader';
import { useLocale } from '@/features/Settings/useLocale';
import ChipResult, { ResultActions } from './ChipResult';
import KeyFields from './KeyFields';
import MrzCamera from './MrzCamera';
import ReadProgress from './ReadProgress';
import SpecimenReader from './SpecimenReader';

const STAGES = ['details', 'reading', 'result'];
const WORTH_ANOTHER_TRY = ['read_interrupted', 'no_chip', 'nfc_failed'];

function ReadActions({ reader, error, onRead }) {
  const { t } = useLocale();
  const navigation = useNavigation();
  if (reader.problem) {
    return (
      <>
        <Notice announce kind="warning" text={t(`errors.${reader.problem}`)} />
        <Button label={t('common.openSettings')} onPress={reader.openSettings} />
      </>
    );
  }
  const label = WORTH_ANOTHER_TRY.includes(error?.code) ? 'common.tryAgain' : 'enrolment.read';
  return (
    <>
      <ErrorNotice error={error} />
      {error?.code === 'other_document' && (
        <LinkButton
          label={t('enrolment.addAsAnother')}
          onPress={() => navigation.replace('AddDocument')}
        />
      )}
      <Button icon="radio-outline" label={t(label)} onPress={onRead} />
    </>
  );
}

export default function AddDocument({ route }) {
  const { t } = useLocale();
  const enrolment = useEnrolment(route.params?.documentId);
  const reader = useReader();
  const [inputs] = useState(() => new Map());
  const [isScanning, setScanning] = useState(false);
  const stage = enrolment.result ? 'result' : enrolment.busy ? 'reading' : 'details';
  const view = isScanning ? 'camera' : stage;

  // The fields end the page. Bring them into view once they are filled in, or need correcting.
  const scroller = useRef(null);
  const [reveals, revealFields] = useReducer((count) => count + 1, 0);
  useEffect(() => {
    if (view !== 'details') Keyboard.dismiss();
    if (view === 'details' && reveals) scroller.current.scrollToEnd({ animated: false });
    else scroller.current.scrollTo({ y: 0, animated: false });
  }, [view, reveals]);

  function submit() {
    inputs.get(enrolment.submit())?.focus();
    revealFields();
  }
  function fill(printed) {
    enrolment.change(printed);
    setScanning(false);
    revealFields();
  }

  const footers = {
    details: <ReadActions reader={reader} error={enrolment.error} onRead={submit} />,
    reading: <Button kind="secondary" label={t('common.cancel')} onPress={enrolment.cancel} />,
    result: <ResultActions {...enrolment.result} />,
  };

  return (
    <Frame
      title={t(enrolment.rescanned ? 'documents.scanAgain' : 'enrolment.title')}
      footer={footers[view]}
      scrollProps={{ ref: scroller }}
    >
      <StepBar
        steps={STAGES.map((name) => t(`enrolment.stages.${name}`))}
        current={STAGES.indexOf(stage)}
      />
      {/* Hidden, not removed: the specimen has to stay on the reader during the read. */}
      <View className="gap-4" style={view !== 'details' && { display: 'none' }}>
        {!reader.hasTrustAnchors && <Notice kind="warning" text={t('enrolment.noAnchors')} />}
        <SpecimenReader rescanned={enrolment.rescanned} onPick={enrolment.change} onFill={fill} />
        <KeyFields
          enrolment={enrolment}
          inputs={inputs}
          hasPacePolling={reader.hasPacePolling}
          onScan={() => setScanning(true)}
          onSubmit={submit}
        />
      </View>
      {view === 'camera' && <MrzCamera onRead={fill} onClose={() => fill({})} />}
      {view === 'reading' && <ReadProgress progress={enrolment.progress} />}
      {view === 'result' && <ChipResult {...enrolment.result} />}
    </Frame>
  );
}
