import { type ReleaseTest, releaseTest } from '../blocks/released';
import { type Day, dayOf, shiftDay } from '../days';
import { PHASE_NAMES, endInstantOf, nextInterval } from '../focus/timer';
import type { Format } from '../format';
import type { AlertOwnerType, Habit, HabitCheck, Settings, Task, TimeBlock, UserData } from '../records';
import { dueOf, hasReminder, mayBeDueFrom } from '../schedule/due';
import { describeDue } from '../schedule/wording';
import { type Ring, blockRings, habitRings, isSwitchedOn, taskRings } from './rings';
import { type Alert, alertId } from './types';

/** An alert whose text is written only if it makes the window. */
export interface Candidate extends Omit<Alert, 'body'> {
  describe: (format: Format) => string;
}

const candidate = (
  ownerType: AlertOwnerType,
  ownerId: string,
  { occurrence, fireAt }: Ring,
  text: Pick<Candidate, 'title' | 'describe'>,
): Candidate => ({
  ownerType,
  ownerId,
  id: alertId(ownerType, ownerId, occurrence),
  occurrence,
  fireAt,
  ...text,
});

function* taskAlerts(task: Task, after: number) {
  for (const ring of taskRings(task, after)) {
    const describe = (format: Format) => {
      const due = ring.due ?? dueOf(task);
      return due ? `Due: ${describeDue(due, dayOf(ring.fireAt), format)}` : 'Snoozed reminder';
    };
    yield candidate('task', task.id, ring, { title: task.title, describe });
  }
}

function* blockAlerts(block: TimeBlock, after: number, isReleased: ReleaseTest) {
  for (const ring of blockRings(block, after)) {
    if (isReleased({ block, day: ring.day })) continue;
    const describe = (format: Format) =>
      `${format.relativeDay(ring.day, dayOf(ring.fireAt))} ${format.timeSpan(ring.start, ring.end)}`;
    yield candidate('block', block.id, ring, { title: block.title, describe });
  }
}

function* habitAlerts(habit: Habit, recentChecks: readonly HabitCheck[], after: number) {
  const text = { title: habit.name, describe: () => 'Time for your habit' };
  const isChecked = (day: Day) =>
    recentChecks.some((check) => check.habitId === habit.id && check.date === day);
  for (const ring of habitRings(habit, isChecked, after)) yield candidate('habit', habit.id, ring, text);
}

/** The break starts by itself, so its end is announced ahead too. The interval after it waits for the user. */
const INTERVALS_AHEAD = 2;

function* timerAlerts(settings: Settings) {
  let run = settings.timerRun;
  for (let count = 0; count < INTERVALS_AHEAD; count += 1) {
    const fireAt = endInstantOf(run);
    if (run === null || fireAt === null) return;
    const body = run.phase === 'work' ? 'Time for a break.' : 'Start the next interval when you are ready.';
    const text = { title: `${PHASE_NAMES[run.phase]} finished`, describe: () => body };
    yield candidate('timer', run.sessionId ?? 'run', { occurrence: run.phase, fireAt }, text);
    run = nextInterval(run, settings, fireAt);
  }
}

type Streams = Record<AlertOwnerType, Iterable<Candidate>[]>;

/** For each owner that may ring after `after`, its alerts in time order. Some start earlier. */
export function alertStreams(data: UserData, after: number): Streams {
  const { settings } = data;
  const firstDay = dayOf(after);
  // Written days lie within two days of local ones, so older records are passed over unparsed.
  const longPast = shiftDay(firstDay, -2);
  const ifOn = <Owner>(ownerType: AlertOwnerType, owners: Owner[]) =>
    isSwitchedOn(settings, ownerType) ? owners : [];

  const mayBeAhead = mayBeDueFrom(firstDay);
  const tasks = ifOn('task', data.tasks).filter(
    (task) =>
      task.status === 'open' && (task.snoozedUntil !== null || (hasReminder(task) && mayBeAhead(task))),
  );
  const blocks = ifOn('block', data.blocks).filter(
    (block) => block.reminderOffsetMin !== null && (block.recurrence !== null || block.start >= longPast),
  );
  const isReleased = releaseTest(data, blocks);
  const habits = ifOn('habit', data.habits).filter((habit) => habit.reminderTime !== null);
  const recentChecks = habits.length === 0 ? [] : data.habitChecks.filter(({ date }) => date >= firstDay);

  return {
    timer: ifOn('timer', [settings]).map(timerAlerts),
    task: tasks.map((task) => taskAlerts(task, after)),
    block: blocks.map((block) => blockAlerts(block, after, isReleased)),
    habit: habits.map((habit) => habitAlerts(habit, recentChecks, after)),
  };
}
