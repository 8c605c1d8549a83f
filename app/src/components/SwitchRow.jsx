import { View } from 'react-native';
import Icon from './Icon';
import { activatesOnSpace } from './keyboard';
import Tappable from './Tappable';

/** A whole row that is one switch. `label` is what is spoken; the children are what is shown. */
export default function SwitchRow({ label, value, onChange, disabled, children }) {
  const toggle = () => onChange(!value);
  return (
    <Tappable
      role="switch"
      aria-label={label}
      aria-checked={value}
      disabled={disabled}
      onPress={toggle}
      {...activatesOnSpace(toggle)}
      className="min-h-12 flex-row items-center justify-between gap-3 active:opacity-70"
    >
      {children}
      <View
        className={`w-[52px] rounded-full p-1 ${value ? 'items-end bg-success' : 'items-start bg-muted'}`}
      >
        <View className="h-6 w-6 items-center justify-center rounded-full bg-sheet">
          {value && <Icon name="checkmark" color="success" size={16} />}
        </View>
      </View>
    </Tappable>
  );
}
