import { View } from 'react-native';
import Headline from '@/components/Headline';
import StepBar from '@/components/StepBar';
import { useAnnouncement } from '@/components/useAnnouncement';
import { useIsCramped } from '@/components/useIsCramped';
import { useAttempt } from '@/features/Face/useAttempt';
import { useLocale } from '@/features/Settings/useLocale';
import FaceCamera from './FaceCamera';

function Instructions({ steps, step }) {
  const { t } = useLocale();
  // Under large text, the prompt and the picture need all the room.
  const cramped = useIsCramped();
  const prompt = t(`face.prompts.${steps[step]}`);
  useAnnouncement(prompt);
  return (
    <>
      {!cramped && (
        <StepBar steps={steps.map((_, index) => t(`face.steps.${index}`))} current={step} />
      )}
      <View role="alert" className="items-center">
        <Headline variant="lead" heading={2} center>
          {prompt}
        </Headline>
      </View>
    </>
  );
}

export default function Attempt({ onEnd }) {
  const { liveness, ...frames } = useAttempt(onEnd);
  const { steps, step, advice } = liveness;
  return (
    <FaceCamera
      {...frames}
      advice={advice}
      towards={steps[step]}
      instructions={<Instructions steps={steps} step={step} />}
    />
  );
}
