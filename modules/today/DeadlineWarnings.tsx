import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { countOf } from '@/domain/format';
import { describeWarning } from '@/domain/today/wording';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectOutlook } from '@/store/selectors/plan';

/** More than these would bury the day's list. */
const SHOWN = 2;

export function DeadlineWarnings() {
  const styles = useStyles();
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const { warnings } = useAppSelector(selectOutlook);
  const [showsAll, setShowsAll] = useState(false);
  if (warnings.length === 0) return null;
  return (
    <View style={styles.card}>
      {(showsAll ? warnings : warnings.slice(0, SHOWN)).map((warning) => {
        const { headline, reason } = describeWarning(warning, today, format);
        return (
          <Touchable
            key={warning.task.id}
            aria-label={`${headline}. ${reason}`}
            onPress={() => navigation.navigate('TaskEditor', { taskId: warning.task.id })}
            style={styles.warning}
          >
            <View style={layout.row}>
              <Icon name={warning.shortMin > 0 ? 'alert-triangle' : 'flag'} size={14} tone="warningText" />
              <Text variant="label" tone="warningText" numberOfLines={1} style={layout.fill}>
                {headline}
              </Text>
            </View>
            <Text variant="caption" tone="muted">
              {reason}
            </Text>
          </Touchable>
        );
      })}
      {warnings.length > SHOWN && (
        <Button
          kind="quiet"
          label={showsAll ? 'Fewer deadlines' : countOf(warnings.length - SHOWN, 'more deadline')}
          onPress={() => setShowsAll(!showsAll)}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    marginBottom: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.card,
    backgroundColor: colours.warningSoft,
  },
  warning: { minHeight: TOUCH_TARGET, gap: 2, paddingVertical: SPACE.sm },
}));
