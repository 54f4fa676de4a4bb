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
  /** Makes the header a button that folds its section. */
  fold?: { isOpen: boolean; onToggle(): void };
  action?: ReactNode;
}

export function SectionHeader({ title, count, isUrgent, fold, action }: Props) {
  const styles = useStyles();
  const tone = isUrgent ? 'dangerText' : 'text';
  const heading = (
    <>
      <Text
        role={fold ? undefined : 'heading'}
        aria-level={fold ? undefined : 2}
        variant="heading"
        tone={tone}
      >
        {title}
      </Text>
      {count !== undefined && (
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
