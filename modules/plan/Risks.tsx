import { useState } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE } from '@/constants/layout';
import type { DeadlineWarning } from '@/domain/plan/outlook';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { describeIfDeadline, describeRisk } from './words';

const NEAREST = 2;

/** The deadlines that no plan can meet, nearest first. */
export function Risks({ warnings }: { warnings: DeadlineWarning[] }) {
  const styles = useStyles();
  const today = useAppSelector(selectToday);
  const [showsAll, setShowsAll] = useState(false);
  const shown = showsAll ? warnings : warnings.slice(0, NEAREST);
  return (
    <>
      {shown.map((warning) => (
        <View key={warning.task.id} accessible style={styles.risk}>
          <Icon name="alert-triangle" size={18} tone="warningText" />
          <View style={layout.fill}>
            <Text
              variant="label"
              tone="warningText"
              numberOfLines={2}
            >{`At risk: ${warning.task.title}`}</Text>
            <Text variant="caption">{`${describeIfDeadline(warning.task, today, format)}. ${describeRisk(warning)}`}</Text>
          </View>
        </View>
      ))}
      {shown.length < warnings.length && (
        <Button
          kind="quiet"
          label={`Show ${warnings.length - shown.length} more at risk`}
          onPress={() => setShowsAll(true)}
        />
      )}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  risk: {
    flexDirection: 'row',
    gap: SPACE.md,
    padding: SPACE.md,
    borderRadius: RADIUS.card,
    backgroundColor: colours.warningSoft,
  },
}));
