import { useEffect, useState } from 'react';
import { twoDigits } from '@/domain/days';
import { endInstantOf, lengthMsOf, remainingMsOf, waitingRun } from '@/domain/focus/timer';
import { now } from '@/services/clock';
import { useAppSelector } from '@/store/hooks';
import { selectNow, selectSettings } from '@/store/selectors/data';

/** The timer as it stands. It is read from the clock each second, never counted down. */
export function useCountdown() {
  const settings = useAppSelector(selectSettings);
  const lastMinuteTick = useAppSelector(selectNow);
  const run = settings.timerRun ?? waitingRun();
  const end = endInstantOf(run);
  const [tick, setTick] = useState(() => ({ end, at: now() }));
  // A tick from before the end moved may be from before the clock was set back.
  const lastSecondTick = tick.end === end ? tick.at : 0;

  useEffect(() => {
    if (end === null) return;
    const timer = setTimeout(() => setTick({ end, at: now() }), Math.max(0, end - now()) % 1000 || 1000);
    return () => clearTimeout(timer);
  }, [end, tick]);

  // A run that has just resumed is newer than the last tick, but cannot have more left than it resumed with.
  const resumedAt = end === null || run.remainingMs === 0 ? 0 : end - run.remainingMs;
  const remainingMs = remainingMsOf(run, settings, Math.max(lastSecondTick, lastMinuteTick, resumedAt));
  const seconds = Math.ceil(remainingMs / 1000);
  return {
    run,
    settings,
    clock: `${twoDigits(Math.floor(seconds / 60))}:${twoDigits(seconds % 60)}`,
    shareLeft: remainingMs / lengthMsOf(run, settings) || 0,
  };
}
