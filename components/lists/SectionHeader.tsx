import type { ReactNode } from 'react';
import { View } from 'react-native';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { withCommas } from '@/domain/validation';
import { themedStyles } from '@/hooks/useTheme';
import { Icon } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable } from '../controls/Touchable';

interface Props {
  title: string;
  count?: number;
  isUrgent?: boolean;
  /** Small, where the rows should speak first. */
  isQuiet?: boolean;
  /** Makes the header a button that folds its section. */
  fold?: { isOpen: boolean; onToggle(): void };
  action?: ReactNode;
}

export function SectionHeader({ title, count, isUrgent, isQuiet, fold, action }: Props) {
  const styles = useStyles();
  const tone = isUrgent ? 'dangerText' : isQuiet ? 'muted' : 'text';
  const heading = (
    <>
      <Text
        role={fold ? undefined : 'heading'}
        aria-level={fold ? undefined : 2}
        variant={isQuiet ? 'label' : 'heading'}
        tone={tone}
      >
        {title}
      </Text>
      {count !== undefined && count > 0 && (
        <Text
          variant="small"
          tone={isUrgent ? tone : 'muted'}
          style={[styles.count, isUrgent && styles.urgent]}
        >
          {withCommas(count)}
        </Text>
      )}
    </>
  );
  return (
    <View style={styles.header}>
      {fold ? (
        <Touchable
          aria-label={`${title}, ${count}`}
          aria-expanded={fold.isOpen}
          onPress={fold.onToggle}
          style={styles.heading}
        >
          {heading}
          <Icon name={fold.isOpen ? 'chevron-down' : 'chevron-right'} size={16} />
        </Touchable>
      ) : (
        <View style={styles.heading}>{heading}</View>
      )}
      {action}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  header: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  heading: {
    flexGrow: 1,
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
  },
  count: {
    paddingHorizontal: SPACE.sm,
    paddingVertical: 2,
    borderRadius: RADIUS.sm,
    overflow: 'hidden',
    backgroundColor: colours.raised,
  },
  urgent: { backgroundColor: colours.dangerSoft },
}));
