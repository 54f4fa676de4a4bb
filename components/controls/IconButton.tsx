import type { ColourName } from '@/constants/colours';
import { TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { Icon, type IconName } from '../content/Icon';
import { Touchable, type TouchableProps } from './Touchable';

interface Props extends TouchableProps {
  icon: IconName;
  label: string;
  tone?: ColourName;
  /** Without the round plate. */
  isBare?: boolean;
}

export function IconButton({ icon, label, tone, isBare, style, ...props }: Props) {
  const styles = useStyles();
  return (
    <Touchable aria-label={label} {...props} style={[styles.button, !isBare && styles.plate, style]}>
      <Icon name={icon} size={isBare ? 18 : 20} tone={tone} />
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  button: {
    width: TOUCH_TARGET,
    minHeight: TOUCH_TARGET,
    borderRadius: TOUCH_TARGET / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
  plate: { backgroundColor: colours.card, borderWidth: 1, borderColor: colours.border },
}));
