import { TodayList } from '@/modules/today/TodayList';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { WarmUp } from '../navigation/WarmUp';
import { TabScreen } from './TabScreen';

export function TodayScreen() {
  return (
    <TabScreen kicker={format.longDate(useAppSelector(selectToday))} title="Today">
      <TodayList />
      <WarmUp />
    </TabScreen>
  );
}
