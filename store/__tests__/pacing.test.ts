import '@/testing/fakeClock';
import fc from 'fast-check';
import { planDay } from '@/domain/plan/planDay';
import { SEEDED, everyDay, weekday } from '@/testing/properties';
import { aBlock, aTask } from '@/testing/records';
import { openTasks, plannerAt } from '@/testing/schedules';
import { acceptPlan } from '../commands/plan';
import { logWork } from '../commands/work';
import { selectAgenda, selectProgressOf } from '../selectors/plan';

// To print the three figures: PACING_FIGURES=1 npx jest pacing
// PACING_SEED draws other months, to check that a change to the pace is not fitted to these.

// Each test saves thousands of commands.
jest.setTimeout(900_000);

const MONTHS = 500;
const MOST_DAYS_AHEAD = 19;
const HOURS = [9, 10, 11, 12, 13, 14, 15, 16, 17];
const PLANNING_DAYS = everyDay('2027-03-08', 35).filter((day) => weekday(day) % 6 !== 0);

const sum = (numbers) => numbers.reduce((total, one) => total + one, 0);
const exactly = (length, arbitrary) => fc.array(arbitrary, { minLength: length, maxLength: length });
const freeHours = ({ meetings }) => HOURS.length - meetings.length;
const local = (day, hour) => `${day}T${String(hour).padStart(2, '0')}:00`;

const aDay = fc.record({
  meetings: fc.shuffledSubarray(HOURS, { maxLength: 5 }),
  isLost: fc.constantFrom(true, false, false, false, false),
});
const aDeadline = fc.record({
  hours: fc.integer({ min: 4, max: 20 }),
  daysAhead: fc.integer({ min: 4, max: MOST_DAYS_AHEAD }),
});

/** All the work due by each deadline is at most 70% of the free time until the end of its day. */
const hasRoom = ({ days, deadlines }) =>
  deadlines.every(
    ({ daysAhead }) =>
      sum(deadlines.filter((one) => one.daysAhead <= daysAhead).map(({ hours }) => hours)) <=
      0.7 * sum(days.slice(0, daysAhead + 1).map(freeHours)),
  );

const months = fc.sample(
  fc
    .record({
      firstWeekday: fc.nat(4),
      days: exactly(MOST_DAYS_AHEAD + 1, aDay),
      deadlines: exactly(3, aDeadline),
    })
    .filter(hasRoom),
  { seed: Number(process.env.PACING_SEED ?? SEEDED.seed), numRuns: MONTHS, unbiased: true },
);

/** Accepts the plan in the morning, and ticks its sittings in the evening. Gives what was worked. */
async function followPlan(planner, day) {
  await planner.awayUntil(local(day, 9));
  const request = { day, now: Date.now() };
  const plan = planDay(selectAgenda(planner.state), request);
  if (plan.items.length === 0) return [];
  expect(await planner.run(acceptPlan(request, plan))).toBeNull();

  await planner.awayUntil(local(day, 18));
  const worked = [];
  for (const { id } of openTasks(planner)) {
    const latest = () => planner.data.tasks.find((task) => task.id === id);
    for (const sitting of selectProgressOf(planner.state)(latest()).sittings) {
      expect(await planner.run(logWork(latest(), { sitting }))).toBeNull();
      worked.push({ id, day, minutes: (sitting.end - sitting.start) / 60_000 });
    }
  }
  return worked;
}

const minutesOf = (worked) => sum(worked.map(({ minutes }) => minutes));

/** Hours that follow one another are one meeting. */
function blocksOf({ day, meetings }) {
  const endOf = (hour) => (meetings.includes(hour) ? endOf(hour + 1) : hour);
  return meetings
    .filter((hour) => !meetings.includes(hour - 1))
    .map((hour) => aBlock('Meeting', local(day, hour), local(day, endOf(hour))));
}

async function liveMonth(month, losesDays) {
  const days = month.days
    .slice(0, Math.max(...month.deadlines.map(({ daysAhead }) => daysAhead)) + 1)
    .map((one, index) => ({ ...one, day: PLANNING_DAYS[month.firstWeekday + index] }));
  const tasks = month.deadlines.map(({ hours, daysAhead }) =>
    aTask('Essay', { isDeadline: true, dueAt: days[daysAhead].day, estimateMin: hours * 60 }),
  );
  const planner = await plannerAt(local(days[0].day, 9), { tasks, blocks: days.flatMap(blocksOf) });
  const worked = [];
  let fullestDay = 0;
  for (const one of days) {
    if ((losesDays && one.isLost) || openTasks(planner).length === 0) continue;
    const today = await followPlan(planner, one.day);
    worked.push(...today);
    fullestDay = Math.max(fullestDay, minutesOf(today) / 60 / freeHours(one));
  }
  planner.kill();
  // It is not enough that the app calls it done: the hours must have been sat through in time.
  const isMet = ({ id, dueAt, estimateMin }) =>
    !openTasks(planner).some((task) => task.id === id) &&
    minutesOf(worked.filter((one) => one.id === id && one.day <= dueAt)) === estimateMin;
  return { met: tasks.filter(isMet).length, fullestDay };
}

async function liveMonths({ losesDays }) {
  const lived = [];
  for (const month of months) lived.push(await liveMonth(month, losesDays));
  const fullest = lived.map(({ fullestDay }) => fullestDay).sort((a, b) => a - b);
  return {
    shareMet: sum(lived.map(({ met }) => met)) / (3 * MONTHS),
    medianFullestDay: (fullest[MONTHS / 2 - 1] + fullest[MONTHS / 2]) / 2,
  };
}

function print(name, share) {
  if (process.env.PACING_FIGURES) process.stdout.write(`${name}: ${(100 * share).toFixed(1)}%\n`);
}

test('a user who follows the plan meets every deadline, and the fullest day is usually half free', async () => {
  const { shareMet, medianFullestDay } = await liveMonths({ losesDays: false });
  print('Follows the plan, deadlines met', shareMet);
  print('Follows the plan, fullest day (median)', medianFullestDay);
  expect(shareMet).toBe(1);
  expect(medianFullestDay).toBeLessThanOrEqual(0.5);
});

test('a user who loses one planning day in five still meets 95% of deadlines', async () => {
  const { shareMet } = await liveMonths({ losesDays: true });
  print('Loses one day in five, deadlines met', shareMet);
  expect(shareMet).toBeGreaterThanOrEqual(0.95);
});
