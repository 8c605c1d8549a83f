import Tappable from './Tappable';
import Text from './Text';

export default function LinkButton({ label, className = 'self-start', ...props }) {
  return (
    <Tappable
      role="button"
      className={`min-h-12 min-w-12 max-w-full justify-center active:opacity-70 ${className}`}
      {...props}
    >
      <Text variant="strongLabel" tone="link">
        {label}
      </Text>
    </Tappable>
  );
}
