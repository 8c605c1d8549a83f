import Icon from './Icon';
import Tappable from './Tappable';
import Text from './Text';

const KINDS = {
  primary: { box: 'border-mint bg-mint', tone: 'ink' },
  secondary: { box: 'border-body', tone: 'body' },
  danger: { box: 'border-danger', tone: 'danger' },
  disabled: { box: 'border-card bg-card', tone: 'muted' },
};

export default function Button({
  label,
  icon,
  kind = 'primary',
  disabled,
  className = '',
  ...props
}) {
  const { box, tone } = KINDS[disabled ? 'disabled' : kind];
  return (
    <Tappable
      role="button"
      disabled={disabled}
      className={`min-h-[52px] flex-row items-center justify-center gap-2 rounded-full border-2 px-3 py-2 active:opacity-70 ${box} ${className}`}
      {...props}
    >
      {icon && <Icon name={icon} color={tone} />}
      <Text variant="strong" tone={tone} center>
        {label}
      </Text>
    </Tappable>
  );
}
