import { View } from 'react-native';
import { themedStyles, useColours } from '@/hooks/useTheme';
import { Icon } from '../content/Icon';

interface Props {
  isChecked: boolean;
  colour?: string;
  size?: number;
  /** It stands for a part of something, and has a slice drawn in. */
  isPart?: boolean;
}

/** The look of a round checkbox. The control around it takes the tap. */
export function CheckCircle({ isChecked, colour, isPart, size = 24 }: Props) {
  const styles = useStyles();
  const { done, outline, accent } = useColours();
  const paint = isChecked
    ? { borderColor: colour ?? done, backgroundColor: colour ?? done }
    : { borderColor: colour ?? (isPart ? accent : outline) };
  return (
    <View style={[styles.circle, { width: size, height: size }, paint]}>
      {isChecked && <Icon name="check" size={size * 0.6} tone="onFill" />}
      {isPart && !isChecked && <View style={styles.slice} />}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  circle: { borderRadius: 999, borderWidth: 2, alignItems: 'center', justifyContent: 'center' },
  slice: {
    position: 'absolute',
    left: '50%',
    bottom: '50%',
    width: 7,
    height: 7,
    borderTopRightRadius: 7,
    backgroundColor: colours.accent,
  },
}));
