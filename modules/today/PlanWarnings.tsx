import { useNavigation } from '@react-navigation/native';
import { MissingMeetings } from '@/modules/plan/MissingMeetings';
import { Risks } from '@/modules/plan/Risks';
import { Warning } from '@/modules/plan/Warning';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectOutlook } from '@/store/selectors/plan';

export function PlanWarnings() {
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const { risks, outdatedDay } = useAppSelector(selectOutlook);
  return (
    <>
      <MissingMeetings />
      <Risks risks={risks} shown={risks.length > 2 ? 1 : 2} />
      {outdatedDay !== null && (
        <Warning
          icon="refresh-cw"
          headline={`${outdatedDay > today ? 'Tomorrow’s' : 'Today’s'} plan is out of date. Plan again`}
          onPress={() => navigation.navigate('Plan', { day: outdatedDay })}
        />
      )}
    </>
  );
}
