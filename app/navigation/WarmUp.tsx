import type { BottomTabNavigationProp } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { type ReactElement, isValidElement, startTransition, useEffect, useState } from 'react';
import type { TabRoutes } from '@/constants/routes';
import { idle } from '@/services/idle';
import { useAppDispatch } from '@/store/hooks';
import { phoneCalendarsWanted } from '@/store/slices/phoneCalendars';
import { fetchLaterScreens, loadLaterScreens } from './Later';
import { Rehearsal } from './Rehearsal';

/** Once Today is on screen, reads the calendars, loads the other screens and readies the core job's first tap, keystroke and list. */
export function WarmUp() {
  const [rehearsed, setRehearsed] = useState<ReactElement | null>(null);
  const navigation = useNavigation<BottomTabNavigationProp<TabRoutes>>();
  const dispatch = useAppDispatch();
  useEffect(() => void idle().then(() => dispatch(phoneCalendarsWanted())), [dispatch]);
  useEffect(() => {
    let isMounted = true;
    async function warmUp() {
      const [screens] = await Promise.all([fetchLaterScreens(), idle()]);
      // This runs the gesture libraries. A touch that comes meanwhile must reach its row before the rows are swapped.
      void screens.SlidingRow;
      await idle();
      const { WARM_UP_STEPS } = await loadLaterScreens();
      for (const step of [() => navigation.preload('Tasks'), ...WARM_UP_STEPS]) {
        await idle();
        const result = isMounted && step();
        if (isValidElement(result)) startTransition(() => setRehearsed(result));
      }
      await idle();
      setRehearsed(null);
    }
    // A screen that could not be loaded tries again when it is opened.
    warmUp().catch(() => undefined);
    return () => void (isMounted = false);
  }, [navigation]);
  return rehearsed && <Rehearsal>{rehearsed}</Rehearsal>;
}
