import { useState } from 'react';
import { shiftDay } from '@/domain/days';
import type { Sitting } from '@/domain/plan/progress';
import type { Task } from '@/domain/records';
import { dueDayOf } from '@/domain/schedule/schedule';
import { rowKeyOf } from '@/domain/schedule/series';
import { type Entry, tasksOf, timedTasksOf } from '@/domain/today/sheet';
import { type TimelineRow, timelineRows } from '@/domain/today/timeline';
import { useAppSelector } from '@/store/hooks';
import { selectNow, selectToday } from '@/store/selectors/data';
import { selectOutlook } from '@/store/selectors/plan';
import { selectTodayHabits } from '@/store/selectors/schedule';
import { selectDoneForToday } from '@/store/selectors/tasks';
import {
  selectTodaySheet,
  selectTomorrowSheet,
  selectUnanswered,
  selectWorkedToday,
} from '@/store/selectors/today';

type Part =
  | 'overdueHeader'
  | 'overdueMore'
  | 'allDayHeader'
  | 'nothing'
  | 'allDone'
  | 'habits'
  | 'focus'
  | 'timelineHeader'
  | 'doneHeader'
  | 'moveRest'
  | 'tomorrowHeader';

export type TodayRow =
  | { type: Part; key: string }
  | { type: 'listed' | 'untimed'; key: string; task: Task; showsDay: boolean }
  | { type: 'worked'; key: string; task: Task }
  | { type: 'unanswered'; key: string; task: Task; sitting: Sitting }
  | { type: 'tomorrowEntry'; key: string; entry: Entry }
  | TimelineRow;

/** Overdue shows this many rows, so that it never buries the day. */
const OVERDUE_SHOWN = 3;

const part = (type: Part, isShown = true): TodayRow[] => (isShown ? [{ type, key: type }] : []);
/** A row names its task's day, unless that is the day of its list. */
const listed = (type: 'listed' | 'untimed', tasks: Task[], listDay?: string) =>
  tasks.map((task): TodayRow => ({ type, key: rowKeyOf(task), task, showsDay: dueDayOf(task) !== listDay }));

export function useTodayRows() {
  const now = useAppSelector(selectNow);
  const today = useAppSelector(selectToday);
  const sheet = useAppSelector(selectTodaySheet);
  const ahead = useAppSelector(selectTomorrowSheet);
  const done = useAppSelector(selectDoneForToday);
  const worked = useAppSelector(selectWorkedToday);
  const unanswered = useAppSelector(selectUnanswered);
  const doneCount = done.length + worked.length;
  const hasHabits = useAppSelector(selectTodayHabits).length > 0;
  const hasWarnings = useAppSelector((state) => selectOutlook(state).risks.length > 0);
  const [shows, setShows] = useState({ overdue: false, past: false, done: false, tomorrow: false });
  const [unfolded, setUnfolded] = useState<number[]>([]);

  const { overdue, untimed, entries } = sheet;
  const tomorrow = shiftDay(today, 1);
  const timed = timedTasksOf(sheet);
  const isClear = overdue.length + untimed.length + timed.length === 0;
  const tomorrowCount = ahead.untimed.length + ahead.entries.length;
  const timeline = timelineRows({ entries, now, showsPast: shows.past, unfolded });
  const rows = unanswered
    .map((one): TodayRow => ({ type: 'unanswered', key: one.sitting.block.id, ...one }))
    .concat(
      part('overdueHeader', overdue.length > 0),
      listed('listed', shows.overdue ? overdue : overdue.slice(0, OVERDUE_SHOWN)),
      part('overdueMore', overdue.length > OVERDUE_SHOWN),
      part('allDayHeader', untimed.length > 0),
      listed('untimed', untimed, today),
      part('nothing', isClear && doneCount + entries.length === 0),
      part('allDone', isClear && doneCount > 0 && !hasWarnings),
      part('habits', hasHabits),
      part('focus'),
      part('timelineHeader', timeline.length > 0),
      timeline,
      part('doneHeader', doneCount > 0),
      listed('listed', shows.done ? done : []),
      (shows.done ? worked : []).map((task) => ({ type: 'worked', key: `worked ${task.id}`, task })),
      part('moveRest', !isClear),
      part('tomorrowHeader', tomorrowCount > 0),
      listed('listed', shows.tomorrow ? ahead.untimed : [], tomorrow),
      (shows.tomorrow ? ahead.entries : []).map((entry) => ({
        type: 'tomorrowEntry',
        key: `tomorrow ${entry.key}`,
        entry,
      })),
    );

  return {
    rows,
    shares: sheet.shares,
    groups: {
      overdue,
      untimed,
      timed,
      done: shows.done ? done : [],
      ahead: shows.tomorrow ? tasksOf(ahead) : [],
    },
    doneCount,
    tomorrow,
    tomorrowCount,
    isFreeFromNow: entries.every(({ end }) => end <= now),
    shows,
    toggle: (section: keyof typeof shows) => setShows({ ...shows, [section]: !shows[section] }),
    unfold: (from: number, to: number) =>
      setUnfolded([...unfolded, ...Array.from({ length: to - from }, (_, index) => from + index)]),
  };
}
