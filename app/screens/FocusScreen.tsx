import { Screen } from '@/components/page/Screen';
import { FocusTimer } from '@/modules/focus/FocusTimer';
import type { RouteProps } from '../navigation/types';

export function FocusScreen({ navigation }: RouteProps<'Focus'>) {
  return (
    <Screen title="Focus timer" onBack={navigation.goBack}>
      <FocusTimer />
    </Screen>
  );
}
