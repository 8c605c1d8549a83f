import { View } from 'react-native';
import Card from './Card';
import Icon from './Icon';
import Isolated from './Isolated';
import { activatesOnSpace } from './keyboard';
import Tappable from './Tappable';
import Text from './Text';

/** One choice of several, by id. An option is `{id, title, verbatim?, detail?, disabled?}`. */
export default function ChoiceList({ label, options, selectedId, onSelect }) {
  return (
    <Card role="radiogroup" aria-label={label}>
      {options.map(({ id, title, verbatim, detail, disabled }) => (
        <Tappable
          key={id}
          role="radio"
          aria-checked={id === selectedId}
          disabled={disabled}
          onPress={() => onSelect(id)}
          {...activatesOnSpace(() => onSelect(id))}
          className="min-h-12 flex-row items-center gap-3 py-2.5 active:opacity-70"
        >
          <Icon
            name={id === selectedId ? 'radio-button-on' : 'radio-button-off'}
            color={disabled ? 'line' : 'body'}
          />
          <View className="flex-1">
            <Text variant="strong" tone={disabled ? 'muted' : 'body'}>
              {verbatim ? <Isolated>{title}</Isolated> : title}
            </Text>
            {Boolean(detail) && (
              <Text variant="label" tone="muted">
                {detail}
              </Text>
            )}
          </View>
        </Tappable>
      ))}
    </Card>
  );
}
