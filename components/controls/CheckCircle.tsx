import { View } from 'react-native';
import { themedStyles, useColours } from '@/hooks/useTheme';
import { Icon } from '../content/Icon';

interface Props {
  isChecked: boolean;
  colour?: string;
  size?: number;
}

/** The look of a round checkbox. The control around it takes the tap. */
export function CheckCircle({ isChecked, colour, size = 24 }: Props) {
  const styles = useStyles();
  const { done, outline } = useColours();
  const paint = isChecked
    ? { borderColor: colour ?? done, backgroundColor: colour ?? done }
    : { borderColor: colour ?? outline };
  return (
    <View style={[styles.circle, { width: size, height: size }, paint]}>
      {isChecked && <Icon name="check" size={size * 0.6} tone="onFill" />}
    </View>
  );
}

const useStyles = themedStyles(() => ({
  circle: { borderRadius: 999, borderWidth: 2, alignItems: 'center', justifyContent: 'center' },
}));
