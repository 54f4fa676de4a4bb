import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable, type TouchableProps } from './Touchable';

const TONES = {
  primary: 'onFill',
  secondary: 'text',
  quiet: 'accentText',
  danger: 'onFill',
  quietDanger: 'dangerText',
} as const;

export type ButtonKind = keyof typeof TONES;

interface Props extends TouchableProps {
  label: string;
  kind?: ButtonKind;
  icon?: IconName;
}

export function Button({ label, kind = 'secondary', icon, style, ...props }: Props) {
  const styles = useStyles();
  return (
    <Touchable aria-label={label} {...props} style={[styles.button, styles[kind], style]}>
      {icon && <Icon name={icon} size={17} tone={TONES[kind]} />}
      <Text variant={kind === 'quiet' ? 'label' : 'strong'} tone={TONES[kind]} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  button: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.md,
  },
  label: { flexShrink: 1, textAlign: 'center' },
  primary: { backgroundColor: colours.accentFill },
  secondary: { backgroundColor: colours.raised, borderWidth: 1, borderColor: colours.border },
  danger: { backgroundColor: colours.dangerFill },
  quiet: { paddingHorizontal: SPACE.sm },
  quietDanger: {},
}));
