import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { areHoursOver } from '@/domain/plan/timetable';
import { describeLoad, describeWork } from '@/domain/plan/wording';
import { FocusEntry } from '@/modules/focus/FocusEntry';
import { useAppSelector } from '@/store/hooks';
import { selectNow, selectSettings, selectToday } from '@/store/selectors/data';
import { selectLacksMeetings } from '@/store/selectors/events';
import { selectAgenda, selectOutlook } from '@/store/selectors/plan';

/** Whether the day fits, and the two ways to begin it. */
export function DayBar() {
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const outlook = useAppSelector(selectOutlook);
  const lacksMeetings = useAppSelector(selectLacksMeetings);
  const canPlan = useAppSelector((state) => selectAgenda(state).tasks.length > 0);
  const isAfterHours = useAppSelector((state) =>
    areHoursOver(selectSettings(state), { day: today, now: selectNow(state) }),
  );
  return (
    <View style={styles.bar}>
      {outlook.hasFigures && (
        <Text variant="label" tone={outlook.isOverfull && !isAfterHours ? 'warningText' : 'muted'}>
          {isAfterHours || lacksMeetings ? `${describeWork(outlook)} left` : describeLoad(outlook)}
        </Text>
      )}
      <View style={layout.wrap}>
        {canPlan && (
          <Chip
            isAction
            icon="list"
            label="Plan my day"
            onPress={() => navigation.navigate('Plan', { day: today })}
          />
        )}
        <FocusEntry />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({ bar: { gap: 2, paddingBottom: SPACE.xs } });
