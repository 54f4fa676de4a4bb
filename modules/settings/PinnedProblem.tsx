import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { ErrorText } from '@/components/content/ErrorText';
import { IconButton } from '@/components/controls/IconButton';
import { layout } from '@/components/page/layout';
import { GUTTER, SPACE } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';

/** Stands between a header and what scrolls, so it is always in view and blocks nothing. */
export function PinnedProblem({ message, onDismiss }: { message: string; onDismiss(): void }) {
  const styles = useStyles();
  return (
    <Card style={[layout.row, styles.card]}>
      <View style={layout.fill}>
        <ErrorText message={message} />
      </View>
      <IconButton isBare icon="x" label="Dismiss" onPress={onDismiss} />
    </Card>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    marginHorizontal: GUTTER,
    marginBottom: SPACE.sm,
    paddingVertical: SPACE.sm,
    paddingRight: SPACE.xs,
    borderColor: colours.danger,
  },
}));
