import Icon from './Icon';
import Tappable from './Tappable';

/** An action in the ink header. */
export default function IconButton({ icon, label, onPress }) {
  return (
    <Tappable
      role="button"
      aria-label={label}
      onPress={onPress}
      className="h-12 w-12 items-center justify-center active:opacity-70"
    >
      <Icon name={icon} color="on-ink" size={26} />
    </Tappable>
  );
}
