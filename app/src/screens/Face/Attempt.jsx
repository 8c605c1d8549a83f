import { View } from 'react-native';
import { TURNS, turnsMade } from '@vision/face';
import Headline from '@/components/Headline';
import StepBar from '@/components/StepBar';
import { useAnnouncement } from '@/components/useAnnouncement';
import { useIsCramped } from '@/components/useIsCramped';
import { useAttempt } from '@/features/Face/useAttempt';
import { useLocale } from '@/features/Settings/useLocale';
import FaceCamera from './FaceCamera';

/** The bar has a part for each turn, so that its length gives nothing of the sequence away. */
function Progress({ liveness }) {
  const { t } = useLocale();
  const turns = Array.from({ length: TURNS }, (_, at) => t('face.steps.turn', { turn: at + 1 }));
  return (
    <StepBar
      steps={[t('face.steps.first'), ...turns, t('face.steps.last')]}
      current={liveness.step && turnsMade(liveness) + 1}
    />
  );
}

function Instructions({ liveness }) {
  const { steps, step } = liveness;
  const { t } = useLocale();
  // Under large text, the prompt and the picture need all the room.
  const cramped = useIsCramped();
  const prompt = t(`face.prompts.${steps[step]}`);
  useAnnouncement(prompt);
  return (
    <>
      {!cramped && <Progress liveness={liveness} />}
      <View role="alert" className="items-center">
        <Headline variant="lead" heading={2} center>
          {prompt}
        </Headline>
      </View>
    </>
  );
}

export default function Attempt({ onFirstTurn, onEnd }) {
  const { liveness, ...frames } = useAttempt({ onFirstTurn, onEnd });
  const { steps, step, advice } = liveness;
  return (
    <FaceCamera
      {...frames}
      advice={advice}
      towards={steps[step]}
      instructions={<Instructions liveness={liveness} />}
    />
  );
}
