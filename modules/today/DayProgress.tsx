import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { ProgressBar } from '@/components/content/ProgressBar';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { percentOf } from '@/domain/percent';
import { areHoursOver } from '@/domain/plan/timetable';
import { describeLoad, describeWork } from '@/domain/plan/wording';
import { hasDeadline } from '@/domain/schedule/schedule';
import { useAppSelector } from '@/store/hooks';
import { selectNow, selectSettings, selectToday } from '@/store/selectors/data';
import { selectAgenda, selectOutlook } from '@/store/selectors/plan';
import { selectDayProgress } from '@/store/selectors/today';

/** How far the day has come, whether the rest fits, and the way to fit it. */
export function DayProgress() {
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const { done, total } = useAppSelector(selectDayProgress);
  const outlook = useAppSelector(selectOutlook);
  const hasAnyDeadline = useAppSelector((state) => selectAgenda(state).tasks.some(hasDeadline));
  const isAfterHours = useAppSelector((state) =>
    areHoursOver(selectSettings(state), { day: today, now: selectNow(state) }),
  );
  const canPlan = done < total || hasAnyDeadline;
  if (total === 0 && !canPlan) return null;

  const load =
    outlook.workMin === 0 ? null : isAfterHours ? `${describeWork(outlook)} left` : describeLoad(outlook);
  const isTight = !isAfterHours && outlook.isOverfull;
  return (
    <View style={styles.progress}>
      <View style={layout.row}>
        <View style={layout.fill}>
          <Text variant="label">{total > 0 ? `${done} of ${total} done` : 'Nothing due today'}</Text>
          {load !== null && (
            <Text variant="caption" tone={isTight ? 'warningText' : 'muted'}>
              {load}
            </Text>
          )}
        </View>
        {canPlan && (
          <Button
            kind="quiet"
            label="Plan my day"
            onPress={() => navigation.navigate('Plan', { day: today })}
          />
        )}
      </View>
      {total > 0 && <ProgressBar label="Today's progress" percent={percentOf(done, total)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { gap: SPACE.xs, paddingBottom: SPACE.md },
});
