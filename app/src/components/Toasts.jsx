import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import Notice from './Notice';

function Look({ type, text1, isVisible }) {
  return (
    <View className="w-full max-w-[480px] px-5">
      {isVisible && <Notice kind={type} text={text1} announce />}
    </View>
  );
}
const LOOKS = { error: Look, good: Look };

export default function Toasts() {
  return (
    <Toast
      config={LOOKS}
      type="error"
      topOffset={useSafeAreaInsets().top + 56}
      visibilityTime={6000}
    />
  );
}
