import { useEffect, useState } from 'react';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';
import { selectWeekAhead } from '@/store/selectors/plan';

/** After rows have had time to glide. */
const SETTLE_MS = 300;

/** The week's loads, which follow a change a moment late, so that a tap does not wait for seven days to be planned. */
export function useWeekAhead() {
  const store = useAppStore();
  const data = useAppSelector((state) => state.data);
  const now = useAppSelector(selectNow);
  const [week, setWeek] = useState(() => selectWeekAhead(store.getState()));
  useEffect(() => {
    const timer = setTimeout(() => setWeek(selectWeekAhead(store.getState())), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [data, now, store]);
  return week;
}
