import { View } from 'react-native';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { FONTS } from '@/constants/typography';
import { withCommas } from '@/domain/validation';
import { themedStyles } from '@/hooks/useTheme';
import { Dot } from '../content/Dot';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable, type TouchableProps } from './Touchable';

interface Props extends Omit<TouchableProps, 'style'> {
  label: string;
  icon?: IconName;
  dot?: string;
  isSelected?: boolean;
  /** In the accent, for a chip that does something and is no choice. */
  isAction?: boolean;
  /** It would leave nothing. */
  isDimmed?: boolean;
  count?: number;
  /** Shares a row equally with its neighbours. */
  isStretched?: boolean;
  /** Adds a × with this accessible name. */
  removal?: { label: string; onPress(): void };
}

export function Chip({
  label,
  icon,
  dot,
  isSelected = false,
  isAction,
  isDimmed,
  count,
  isStretched,
  removal,
  role = 'button',
  ...props
}: Props) {
  const styles = useStyles();
  const tone = isSelected || isAction ? 'accentText' : 'muted';
  return (
    <View style={[styles.chip, isStretched && styles.stretched, isDimmed && styles.dimmed]}>
      <View
        style={[
          styles.pill,
          isAction && styles.action,
          isDimmed && styles.faded,
          isSelected && styles.selected,
          props['aria-expanded'] && styles.open,
        ]}
      />
      <Touchable
        aria-label={label}
        {...(role !== 'button' && { 'aria-checked': isSelected })}
        {...props}
        role={role}
        style={[styles.body, removal && styles.beforeRemoval, isStretched && styles.stretchedBody]}
      >
        {dot ? <Dot colour={dot} /> : icon && <Icon name={icon} size={14} tone={tone} />}
        <Text variant="label" tone={tone} numberOfLines={1} style={styles.label}>
          {label}
        </Text>
        {count !== undefined && (
          <Text variant="small" tone={tone} style={styles.count}>
            {withCommas(count)}
          </Text>
        )}
      </Touchable>
      {removal && (
        <Touchable aria-label={removal.label} onPress={removal.onPress} style={styles.removal}>
          <Icon name="x" size={14} tone={tone} />
        </Touchable>
      )}
    </View>
  );
}

// The pill is drawn smaller than the area that takes the tap.
const useStyles = themedStyles((colours) => ({
  chip: { flexDirection: 'row', maxWidth: '100%' },
  pill: {
    position: 'absolute',
    top: SPACE.xs,
    bottom: SPACE.xs,
    left: 0,
    right: 0,
    borderRadius: TOUCH_TARGET / 2,
    borderWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.card,
  },
  selected: { borderColor: colours.accent, backgroundColor: colours.accentSoft },
  action: { borderColor: colours.accentSoft, backgroundColor: colours.accentSoft },
  // As faint as the words can be at a contrast of 4.5.
  dimmed: { opacity: 0.82 },
  faded: { borderStyle: 'dashed', backgroundColor: colours.canvas },
  count: { fontFamily: FONTS.bold },
  open: { borderWidth: 2, borderColor: colours.accent },
  body: {
    minHeight: TOUCH_TARGET,
    minWidth: TOUCH_TARGET,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  stretched: { flexGrow: 1 },
  stretchedBody: { flexGrow: 1, minWidth: 0, paddingHorizontal: SPACE.xs },
  beforeRemoval: { paddingRight: 0 },
  label: { flexShrink: 1 },
  removal: {
    width: TOUCH_TARGET,
    marginLeft: -SPACE.sm,
    paddingLeft: SPACE.sm,
    alignItems: 'center',
    justifyContent: 'center',
  },
}));
