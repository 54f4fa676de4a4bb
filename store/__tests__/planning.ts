import { newBlockDraft } from '@/domain/blocks/draft';
import { readEntry } from '@/domain/entry';
import { planDay } from '@/domain/plan/planDay';
import { timelineOf } from '@/domain/today/timeline';
import { pass } from '@/testing/planner';
import { aBlock, aTask, at, stamp } from '@/testing/records';
import { WED, plannerAt } from '@/testing/schedules';
import { addBlock } from '../commands/blocks';
import { acceptPlan } from '../commands/plan';
import { addTasks } from '../commands/tasks';
import { controlTimer, linkTimer } from '../commands/timer';
import { logWork } from '../commands/work';
import { selectToday } from '../selectors/data';
import { selectLacksMeetings } from '../selectors/events';
import { selectAgenda, selectOutlook, selectProgressOf } from '../selectors/plan';
import { selectDoneForToday } from '../selectors/tasks';
import { selectTodaySheet, selectUnanswered } from '../selectors/today';

// What a user does and reads when planning. The usual hours are 09:00 to 18:00, Monday to Friday.

export const [SUN, NEXT_MON, NEXT_TUE, NEXT_WED, NEXT_THU, NEXT_FRI] = [14, 15, 16, 17, 18, 19].map(
  (day) => `2027-03-${day}`,
);
export const HOUR = 60;
export const sum = (numbers) => numbers.reduce((total, one) => total + one, 0);

export const todo = (title, estimateMin, fields = {}) => aTask(title, { dueAt: WED, estimateMin, ...fields });
/** `due` is a day, or a day and time. */
export const deadline = (title, estimateMin, due, fields = {}) =>
  todo(title, estimateMin, { dueAt: due.includes('T') ? stamp(due) : due, isDeadline: true, ...fields });
export const meeting = (day, from, to, fields = {}) =>
  aBlock('Meeting', `${day}T${from}`, `${day}T${to}`, { kind: 'meeting', ...fields });

/** Wednesday at 08:00, with all its hours ahead. */
export const morningWith = (tasks, data = {}) => plannerAt(`${WED}T08:00`, { tasks, ...data });

export const stored = ({ data }, { id }) => data.tasks.find((task) => task.id === id);
export const outlook = ({ state }) => selectOutlook(state);
export const progress = (planner, task) => selectProgressOf(planner.state)(stored(planner, task));
/** The minutes that today still asks of the task, in sittings or not. */
export const asked = (planner, { id }) => outlook(planner).jobs.get(id)?.minutes ?? 0;

export const timeline = (planner, opened = []) =>
  timelineOf({
    sheet: selectTodaySheet(planner.state),
    unanswered: selectUnanswered(planner.state),
    outlook: outlook(planner),
    done: selectDoneForToday(planner.state),
    now: Date.now(),
    opened,
    lacksMeetings: selectLacksMeetings(planner.state),
  });
export const upNext = (planner) => timeline(planner).rows.find(({ moment }) => moment === 'Next') ?? null;

export const requestOf = ({ state }, options = {}) => ({
  day: selectToday(state),
  now: Date.now(),
  ...options,
});
export const propose = (planner, options = {}) =>
  planDay(selectAgenda(planner.state), requestOf(planner, options));
export const accept = (planner, options = {}) =>
  planner.run(acceptPlan(requestOf(planner, options), propose(planner, options)));

export const clock = (instant) => new Date(instant).toTimeString().slice(0, 5);
const lineOf = ({ start, end }, title) => `${clock(start)}-${clock(end)} ${title}`;
export const linesOf = ({ items }) =>
  items.flatMap(({ task, spans }) => spans.map((span) => lineOf(span, task.title))).sort();
export const planned = ({ data }) =>
  data.blocks
    .filter(({ byPlanner }) => byPlanner)
    .map((block) => lineOf(block, block.title))
    .sort();

export const tickSitting = (planner, task, index = 0) =>
  planner.run(logWork(stored(planner, task), { sitting: progress(planner, task).sittings[index] }));

export function tickShare(planner, { id }) {
  const [task, shareMin] = [...outlook(planner).shares].find(([one]) => one.id === id);
  return planner.run(logWork(task, { shareMin }));
}

export async function startRound(planner, link) {
  await planner.run(linkTimer(link));
  await planner.run(controlTimer('start'));
}

/** A whole round is 25 minutes. */
export async function timeRound(planner, link, minutes = 25) {
  await startRound(planner, link);
  await pass(minutes * 60_000);
  await planner.run(controlTimer('stop'));
}

/** Does each day's shares, and never plans. Gives the minutes worked on each. */
export async function workThrough(planner, days) {
  const worked = [];
  for (const day of days) {
    await planner.awayUntil(`${day}T08:00`);
    const { shares } = outlook(planner);
    for (const task of shares.keys()) await tickShare(planner, task);
    worked.push(sum([...shares.values()]));
  }
  return worked;
}

export const entryContext = () => ({ now: new Date(), locale: 'en-US', categories: [], defaults: {} });
export const entryOf = (text) => ({ text, literal: [], chosen: {} });

/** Adds a task as capture does, and gives it. */
export async function capture(planner, text) {
  await planner.run(addTasks(readEntry(entryOf(text), entryContext()).drafts));
  return planner.data.tasks.at(-1);
}

export function addMeeting(planner, day, from, to) {
  const span = { start: at(`${day}T${from}`), end: at(`${day}T${to}`) };
  return planner.run(addBlock({ ...newBlockDraft(Date.now(), { span }), title: 'Meeting', kind: 'meeting' }));
}
