import { View } from 'react-native';
import Camera from '@/components/Camera';
import ErrorNotice from '@/components/ErrorNotice';
import Icon from '@/components/Icon';
import Notice from '@/components/Notice';
import { useIsCramped } from '@/components/useIsCramped';
import { useLocale } from '@/features/Settings/useLocale';

// The preview is a mirror, so the holder's left is the screen's left, in Arabic too.
const ARROW_TURNS = { left: '-90deg', right: '90deg' };

/** The front camera of `useCameraFrames`, with an arrow `towards` a side and any `advice`. */
export default function FaceCamera({ camera, error, retry, advice, towards, instructions }) {
  const { t } = useLocale();
  const cramped = useIsCramped();
  const rotate = ARROW_TURNS[towards];
  if (error) {
    return (
      <View className="gap-4">
        <ErrorNotice error={error} onRetry={retry} />
      </View>
    );
  }
  const notice = advice && <Notice kind="warning" announce text={t(`face.advice.${advice}`)} />;
  // It shows there without scrolling. Under large text it would hide the face, and goes below.
  const overPicture = (
    <View className="z-10 -mb-4">
      <View className="absolute inset-x-2 top-2">{notice}</View>
    </View>
  );
  return (
    <View className="gap-4">
      <Camera
        {...camera}
        facing="front"
        label={t('face.viewfinder')}
        whyNeeded={t('face.whyCamera')}
        above={
          <>
            {instructions}
            {!cramped && overPicture}
          </>
        }
        below={cramped && notice}
      >
        <View className="h-5/6 w-2/3 items-center justify-end rounded-full border-4 border-mint">
          {rotate && (
            <View className="-mb-6 rounded-full bg-mint p-2">
              <View style={{ transform: [{ rotate }] }}>
                <Icon name="arrow-up" color="ink" size={32} />
              </View>
            </View>
          )}
        </View>
      </Camera>
    </View>
  );
}
