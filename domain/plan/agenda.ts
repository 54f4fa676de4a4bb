import { type Occurrence, blocksInUse, occurrencesIn } from '../blocks/recurrence';
import { releaseTest } from '../blocks/released';
import { type Day, daysBetween, shiftDay } from '../days';
import { eventsIn, takesTime, withEvents } from '../events/occurrences';
import type { CalendarEvent, Task, TimeBlock, TimerRun, UserData } from '../records';
import type { PlanningHours } from '../records/planningHours';
import { rememberingFor } from '../remembering';
import { occurrencesFrom } from '../repeat/series';
import { type Due, dueOn } from '../schedule/due';
import { dueDayOf, hasDeadline, workDayOf } from '../schedule/schedule';
import { isOwedEachTime, isUnstored, occurrenceInHand, withUsualEstimate } from '../schedule/series';
import { type OpenGroups, doneOn, groupOpenTasks } from '../tasks/groups';
import { type ProgressOf, isUsedUp, progressReader } from './progress';
import { lookUpRounds } from './rounds';

/** An occurrence that a series will bring, which has no task yet. */
export interface Coming {
  task: Task;
  due: Due;
  /** It cannot be begun before the one before it is over, unless the series has a start day. */
  start: Day;
}

/** All that the planner looks at. */
export interface Agenda {
  today: Day;
  /** The last day in sight. */
  last: Day;
  /** The open tasks that are due, or start, by then. */
  tasks: Task[];
  coming: Coming[];
  finishedToday: Task[];
  /** The blocks in sight, less those that are released, and the events that take time. */
  occurrences: Occurrence[];
  releasedToday: Occurrence[];
  progressOf: ProgressOf;
  /** The timer, once it has been started. */
  round: TimerRun | null;
  hours: PlanningHours;
}

const ALWAYS_IN_SIGHT_DAYS = 14;
const MOST_DAYS = 366;
/** A distant deadline is out of sight while all the work up to it is less than this for each day until then. */
const SLIGHT_MIN_A_DAY = 4;

function lastInSight(upcoming: readonly Task[], today: Day, progressOf: ProgressOf): Day {
  let [last, workMin] = [shiftDay(today, ALWAYS_IN_SIGHT_DAYS), 0];
  for (const task of upcoming) {
    const day = task.estimateMin && hasDeadline(task) ? dueDayOf(task) : null;
    if (day === null || day <= last || daysBetween(today, day) > MOST_DAYS) continue;
    workMin += progressOf(task).leftMin;
    if (isUsedUp(task, progressOf(task)) || workMin >= SLIGHT_MIN_A_DAY * daysBetween(today, day)) last = day;
  }
  return last;
}

type Sight = `${Day} ${Day}`;
const daysOf = (sight: Sight) => sight.split(' ') as [Day, Day];

const comingOf = rememberingFor((task: Task, sight: Sight): Coming[] => {
  const [today, last] = daysOf(sight);
  const usual = withUsualEstimate(task);
  let previous = task.repeat?.start ?? today;
  return [...(task.repeat ? occurrencesFrom(task.repeat, today, last) : [])].map(
    ({ start: day, time, leadDays }) => {
      const start = leadDays === null ? shiftDay(previous, 1) : shiftDay(day, -leadDays);
      previous = day;
      return { task: usual, due: dueOn(day, time), start };
    },
  );
});

const occurrencesOf = rememberingFor((blocks: readonly TimeBlock[], sight: Sight) => {
  const [first, last] = daysOf(sight);
  return occurrencesIn(blocks, { first, last });
});

const busyEventsOf = rememberingFor((events: readonly CalendarEvent[], sight: Sight) => {
  const [first, last] = daysOf(sight);
  return eventsIn(events, { first, last }).filter(takesTime);
});

/** A caller that has the groups, the progress or today's finished tasks at hand may pass them. */
export function agendaOf(
  data: Pick<UserData, 'tasks' | 'deletedTasks' | 'blocks' | 'focusSessions' | 'settings' | 'events'>,
  today: Day,
  groups: OpenGroups = groupOpenTasks(data.tasks, today),
  progressOf = progressReader(data.focusSessions, data.blocks, today),
  finishedToday = doneOn(data.tasks, today),
): Agenda {
  const blocks = blocksInUse(data.blocks, today);
  lookUpRounds(data.focusSessions, blocks, finishedToday.concat(...Object.values(groups)));
  const last = lastInSight(groups.upcoming, today, progressOf);
  const sight: Sight = `${today} ${last}`;
  // Today's occurrence of a series stands for a missed one, unless each is owed.
  const tasks = groups.overdue
    .filter((task) => occurrenceInHand(task, today) === task)
    .concat(
      groups.today.filter((task) => !isUnstored(task) || !isOwedEachTime(task)),
      groups.upcoming.filter((task) => (workDayOf(task) ?? last) <= last),
    );
  const all = occurrencesOf(blocks, sight);
  const isReleased = releaseTest(
    data,
    all.map(({ block }) => block),
  );
  const run = data.settings.timerRun;
  return {
    ...{ today, last, tasks, finishedToday, progressOf },
    coming: ([] as Coming[]).concat(
      ...tasks.filter(({ repeat }) => repeat).map((task) => comingOf(task, sight)),
    ),
    occurrences: withEvents(
      all.filter((one) => !isReleased(one)),
      busyEventsOf(data.events, sight),
    ),
    releasedToday: all.filter((one) => one.day === today && isReleased(one)),
    round: run?.startedAt ? run : null,
    hours: data.settings,
  };
}
