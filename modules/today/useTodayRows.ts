import { useState } from 'react';
import { dayOf } from '@/domain/days';
import { takesTime } from '@/domain/events/occurrences';
import type { Task } from '@/domain/records';
import { dueDayOf } from '@/domain/schedule/schedule';
import { pileIn } from '@/domain/today/pile';
import type { DayRow, TaskItem } from '@/domain/today/rows';
import { tasksOf } from '@/domain/today/sheet';
import { timelineOf } from '@/domain/today/timeline';
import { toggled } from '@/domain/toggle';
import { useAppSelector } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';
import { selectLacksMeetings } from '@/store/selectors/events';
import { selectOutlook } from '@/store/selectors/plan';
import { selectTodayHabits } from '@/store/selectors/schedule';
import { selectDoneForToday } from '@/store/selectors/tasks';
import {
  selectComingUp,
  selectOffers,
  selectTodaySheet,
  selectUnanswered,
  selectWorkedToday,
} from '@/store/selectors/today';

type Part =
  | 'overdueHeader'
  | 'pile'
  | 'nothing'
  | 'allDone'
  | 'listActions'
  | 'habits'
  | 'comingUp'
  | 'offers'
  | 'earlierHeader'
  | 'doneHeader';

export type TodayRow = DayRow | { type: Part; key: string } | { type: 'worked'; key: string; task: Task };

const part = (type: Part, isShown: boolean): TodayRow[] => (isShown ? [{ type, key: type }] : []);

export function useTodayRows() {
  const now = useAppSelector(selectNow);
  const sheet = useAppSelector(selectTodaySheet);
  const unanswered = useAppSelector(selectUnanswered);
  const outlook = useAppSelector(selectOutlook);
  const done = useAppSelector(selectDoneForToday);
  const worked = useAppSelector(selectWorkedToday);
  const hasHabits = useAppSelector((state) => selectTodayHabits(state).length > 0);
  const hasComingUp = useAppSelector((state) => selectComingUp(state).length > 0);
  const lacksMeetings = useAppSelector(selectLacksMeetings);
  const hasOffers = useAppSelector((state) => !lacksMeetings && selectOffers(state).length > 0);
  const [opened, setOpened] = useState<string[]>([]);

  const {
    missed,
    rows: day,
    earlier,
  } = timelineOf({ sheet, unanswered, outlook, done, now, opened, lacksMeetings });
  const doneCount = done.length + worked.length;
  const [showsEarlier, showsDone] = [opened.includes('earlier'), opened.includes('done')];
  const isEmpty =
    missed.length === 0 &&
    day.every((row) => row.type === 'block' && !takesTime(row.block)) &&
    outlook.risks.length === 0;
  const late = [...new Set(missed.map(({ task }) => task))];
  const overdue = late.filter((task) => dueDayOf(task) !== dayOf(now));
  const open = tasksOf(sheet);
  // Under its own heading, what is late has a Select all of its own.
  const underHeading = new Set(overdue.length > 0 ? late : []);
  const [pile, showsPile] = [pileIn(missed, dayOf(now)), opened.includes('pile')];
  const rows = part('overdueHeader', overdue.length > 0).concat(
    missed.filter((item) => !pile.has(item)),
    part('pile', pile.size > 0),
    showsPile ? [...pile] : [],
    day,
    part('nothing', isEmpty && doneCount === 0),
    part('allDone', isEmpty && doneCount > 0),
    part('listActions', open.length > 0 && !hasOffers),
    part('habits', hasHabits),
    part('comingUp', hasComingUp),
    part('offers', hasOffers),
    // Above the offers, a task that is pulled in would push them under the finger.
    part('listActions', open.length > 0 && hasOffers),
    part('earlierHeader', earlier.length > 0),
    showsEarlier ? earlier : [],
    part('doneHeader', doneCount > 0),
    (showsDone ? done : []).map((task): TaskItem => ({ type: 'task', key: task.id, task })),
    (showsDone ? worked : []).map((task) => ({ type: 'worked', key: `worked ${task.id}`, task })),
  );

  return {
    ...{ rows, sheet, late, overdue, done, doneCount, showsEarlier, showsDone },
    open: open.filter((task) => !underHeading.has(task)),
    pileCount: pile.size,
    showsPile,
    earlierCount: earlier.length,
    hasMoreBelow: hasHabits || hasComingUp || hasOffers,
    toggle: (key: string) => setOpened(toggled(opened, key)),
  };
}
