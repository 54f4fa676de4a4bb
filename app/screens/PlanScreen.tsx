import { Screen } from '@/components/page/Screen';
import { ProposalView } from '@/modules/plan/ProposalView';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import type { RouteProps } from '../navigation/types';

export function PlanScreen({ navigation, route: { params } }: RouteProps<'Plan'>) {
  const today = useAppSelector(selectToday);
  // Midnight may pass while it is open.
  const day = params.day > today ? params.day : today;
  return (
    <Screen kicker={format.longDate(day)} title="Plan my day" onBack={navigation.goBack}>
      <ProposalView
        day={day}
        onDay={(next) => navigation.setParams({ day: next })}
        onAccepted={navigation.goBack}
      />
    </Screen>
  );
}
