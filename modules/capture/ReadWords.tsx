import { Text } from '@/components/content/Text';
import { type Range, runsOf } from '@/domain/entry/runs';
import { themedStyles } from '@/hooks/useTheme';

/**
 * The typed line again, with the words that were read marked. A phone cannot style the field's own text without
 * rewriting it, and lays a field out with another view than a label, so a layer behind it could wrap differently.
 */
export function ReadWords({ text, parts }: { text: string; parts: readonly Range[] }) {
  const styles = useStyles();
  if (parts.length === 0) return null;
  return (
    // The chips tell a screen reader the same.
    <Text aria-hidden testID="read words" variant="caption" tone="muted" numberOfLines={2}>
      {runsOf(text, parts).map((run, index) =>
        run.isRead ? (
          <Text key={index} testID="read" variant="caption" tone="accentText" style={styles.mark}>
            {run.text}
          </Text>
        ) : (
          run.text
        ),
      )}
    </Text>
  );
}

const useStyles = themedStyles((colours) => ({ mark: { backgroundColor: colours.accentSoft } }));
