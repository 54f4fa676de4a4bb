import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { themedStyles } from '@/hooks/useTheme';

/** Square and in the accent, so that it is never taken for the done circle whose place it has. */
export function SelectionMark({ isSelected }: { isSelected: boolean }) {
  const styles = useStyles();
  return (
    <View style={[styles.box, isSelected && styles.selected]}>
      {isSelected && <Icon name="check" size={14} tone="onFill" />}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  box: {
    width: 22,
    height: 22,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 6,
    borderWidth: 2,
    borderColor: colours.outline,
  },
  selected: { borderColor: colours.accentFill, backgroundColor: colours.accentFill },
}));
