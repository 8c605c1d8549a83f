import { View } from 'react-native';
import Icon from './Icon';
import Tappable from './Tappable';
import Text from './Text';

/** A row of a Card that leads to another screen. */
export default function MenuRow({ icon, title, detail, onPress, children }) {
  return (
    <Tappable
      role="button"
      onPress={onPress}
      className="min-h-14 flex-row items-center gap-3 py-3 active:opacity-70"
    >
      {icon && <Icon name={icon} />}
      <View className="flex-1 gap-0.5">
        <Text variant="strong">{title}</Text>
        {Boolean(detail) && (
          <Text variant="label" tone="muted">
            {detail}
          </Text>
        )}
        {children}
      </View>
      <Icon name="chevron-forward" color="muted" size={18} />
    </Tappable>
  );
}
