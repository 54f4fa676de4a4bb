import '@/testing/fakeClock';
import { draftOfOccurrence, newBlockDraft } from '@/domain/blocks/draft';
import { singleOccurrence } from '@/domain/blocks/recurrence';
import { commitmentsBeside, firstClash } from '@/domain/events/clash';
import { insightsFor } from '@/domain/insights';
import { firstFreeSpan } from '@/domain/plan/firstSlot';
import { timetableOf } from '@/domain/plan/timetable';
import { anEvent, calendarOf } from '@/testing/calendarFiles';
import { memoryCalendars, phoneEvent } from '@/testing/memoryCalendars';
import { startPlanner } from '@/testing/planner';
import { everyDay } from '@/testing/properties';
import { ZONES, aReminder, at, repeating } from '@/testing/records';
import { FRI, MON, THU, TUE, WED, instants, lastBar, nextRings } from '@/testing/schedules';
import { moveBlock } from '../commands/blocks';
import { addCalendar, setReadsCalendars } from '../commands/calendars';
import { withAllEvents } from '../selectors/events';
import { selectAgenda, selectWeekAhead } from '../selectors/plan';
import { selectHeldSlices } from '../selectors/schedule';
import {
  HOUR,
  NEXT_WED,
  accept,
  asked,
  clock,
  deadline,
  linesOf,
  meeting,
  morningWith,
  outlook,
  planned,
  propose,
  requestOf,
  timeline,
  todo,
  upNext,
} from './planning';

// An event is [title, day or day and time, minutes, isBusy].

function addFile(planner, events) {
  const parts = events.map(([title, local, minutes, isBusy = true]) =>
    anEvent(
      title,
      `UID:${title.length}${local} LOCATION:Hall TRANSP:${isBusy ? 'OPAQUE' : 'TRANSPARENT'}`,
      ...(local.includes('T')
        ? [`DTSTART:${new Date(local).toISOString().replace(/[-:]|\.000/g, '')}`, `DURATION:PT${minutes}M`]
        : [`DTSTART;VALUE=DATE:${local.replaceAll('-', '')}`, `DURATION:P${minutes / DAY}D`]),
      ...'BEGIN:VALARM ACTION:DISPLAY TRIGGER:-PT10M END:VALARM'.split(' '),
    ),
  );
  return planner.run(addCalendar(calendarOf(...parts), null));
}

function addToPhone(planner, events) {
  for (const [title, local, minutes, isBusy = true] of events)
    planner.calendars.held.push(phoneEvent(title, local, minutes, { isBusy, place: 'Hall' }));
  return planner.run(setReadsCalendars(true));
}

const DAY = 24 * HOUR;
/** 09:00 to 18:00, less lunch. */
const WHOLE_DAY = 8.5 * HOUR;
const REVIEW = ['Review', `${WED}T09:00`, 2 * HOUR];
const titlesToday = ({ state }) => selectHeldSlices(state).map(({ occurrence }) => occurrence.block.title);

function clashFor({ data, state }, draft, occurrence = undefined) {
  const others = commitmentsBeside(withAllEvents(data, state), occurrence?.block);
  return firstClash({ occurrence, draft, weekStart: 1 }, 'all', others, WED)?.block.title;
}
const draftAt = (from, to) =>
  newBlockDraft(Date.now(), { span: { start: at(`${WED}T${from}`), end: at(`${WED}T${to}`) } });

describe.each([
  ['a file', addFile, addToPhone],
  ['the phone', addToPhone, addFile],
])('an event from %s', (_source, add, addElsewhere) => {
  async function morning(events, data = {}) {
    jest.setSystemTime(at(`${WED}T08:00`));
    const planner = await startPlanner({ data, calendars: memoryCalendars() });
    expect(await add(planner, events)).toBeNull();
    return planner;
  }

  test('is Next, then Now, then over, and has its place', async () => {
    const planner = await morning([REVIEW], { blocks: [meeting(WED, '14:00', '15:00')] });
    const row = { block: { block: { title: 'Review' }, event: { place: 'Hall' } } };
    expect(upNext(planner)).toMatchObject(row);
    await planner.awayUntil(`${WED}T09:30`);
    expect(timeline(planner).rows[0]).toMatchObject({ ...row, moment: 'Now' });
    await planner.awayUntil(`${WED}T11:01`);
    expect(timeline(planner).earlier).toMatchObject([row]);
  });

  test('takes its time out of the load, each minute once', async () => {
    const planner = await morning(
      [REVIEW, ['Call', `${WED}T10:30`, HOUR], ['Visit', `${THU}T14:00`, 3 * HOUR]],
      {
        tasks: [todo('Report', 7 * HOUR)],
        blocks: [meeting(WED, '11:00', '12:00')],
      },
    );
    expect(outlook(planner)).toMatchObject({ freeMin: WHOLE_DAY - 3 * HOUR, isOverfull: true });
    expect(selectWeekAhead(planner.state).get(THU).freeMin).toBe(WHOLE_DAY - 3 * HOUR);
  });

  test('over several days takes time from each', async () => {
    const planner = await morning([['Trip', `${MON}T15:00`, 3 * DAY]]);
    expect([outlook(planner).freeMin, selectWeekAhead(planner.state).get(THU).freeMin]).toEqual([
      0,
      3 * HOUR,
    ]);
  });

  test.each([
    ['less on a day of meetings', [WED], -1],
    ['more before such days', everyDay(THU, 14), 1],
  ])('paces a deadline as a typed block does: %s', async (_how, days, sign) => {
    const task = deadline('Thesis', 20 * HOUR, '2027-03-31');
    const share = asked(
      await morning(
        days.map((day) => ['Panel', `${day}T13:00`, 5 * HOUR]),
        { tasks: [task] },
      ),
      task,
    );
    const blocks = days.map((day) => meeting(day, '13:00', '18:00'));
    expect(share).toBe(asked(await morningWith([task], { blocks }), task));
    expect(Math.sign(share - asked(await morningWith([task]), task))).toBe(sign);
  });

  test('is planned around, and the accepted plan is the one shown', async () => {
    const planner = await morning([REVIEW], { tasks: [todo('Report', HOUR)] });
    expect(linesOf(propose(planner))).toEqual(['11:00-12:00 Report']);
    await accept(planner);
    expect([planned(planner), planner.data.blocks.length]).toEqual([['11:00-12:00 Report'], 1]);
  });

  test('makes the plan out of date only if it takes a sitting’s time', async () => {
    const planner = await morning([REVIEW], { tasks: [todo('Report', HOUR)] });
    await accept(planner);
    await add(planner, [
      ['Later', `${WED}T16:00`, HOUR],
      ['Webinar', `${WED}T11:00`, HOUR, false],
    ]);
    expect(outlook(planner).outdatedDay).toBeNull();
    await add(planner, [['Report', `${WED}T11:00`, HOUR]]);
    expect(outlook(planner).outdatedDay).toBe(WED);
    await accept(planner);
    expect(outlook(planner).outdatedDay).toBeNull();
  });

  test('is passed over by Schedule as block', async () => {
    const task = todo('Report', HOUR);
    const { data, state } = await morning([REVIEW], { tasks: [task] });
    expect(clock(firstFreeSpan(withAllEvents(data, state), task, Date.now()).start)).toBe('11:00');
  });

  test('is named when a block is dragged onto it', async () => {
    const block = meeting(WED, '11:00', '12:00');
    const planner = await morning([REVIEW], { blocks: [block] });
    await planner.run(moveBlock(singleOccurrence(block), { days: 0, minutes: -15 }, 'all'));
    expect(lastBar(planner).note).toMatch(/^Overlaps “Review”.*09:00 – 11:00/);
  });

  test('is named for a draft that overlaps it, also in a later week, and not for one that touches it', async () => {
    const planner = await morning([REVIEW, ['Visit', `${NEXT_WED}T11:30`, HOUR]]);
    expect(clashFor(planner, draftAt('10:30', '11:30'))).toBe('Review');
    expect(clashFor(planner, draftAt('11:00', '12:00'))).toBeUndefined();
    expect(clashFor(planner, { ...draftAt('11:00', '12:00'), ...repeating('daily') })).toBe('Visit');
  });

  test.each([
    ['timed', ['Maybe', `${WED}T09:00`, 2 * HOUR, false]],
    ['all-day', ['Maybe', WED, DAY, false]],
  ])('that is free and %s shows, and takes no time', async (_kind, event) => {
    const planner = await morning([event], { tasks: [todo('Report', HOUR)] });
    expect(timeline(planner).rows.map((row) => row.block?.block.title)).toContain('Maybe');
    expect([upNext(planner), outlook(planner).freeMin]).toEqual([null, WHOLE_DAY]);
    expect(linesOf(propose(planner))).toEqual(['09:00-10:00 Report']);
    expect(clashFor(planner, draftAt('09:00', '10:00'))).toBeUndefined();
  });

  test.each(ZONES)('that is busy all day takes that day alone in %s', async (zone) => {
    setTimeZone(zone);
    const planner = await morning([['Away', THU, DAY]]);
    const week = selectWeekAhead(planner.state);
    expect([outlook(planner), week.get(THU), week.get(FRI)].map(({ freeMin }) => freeMin)).toEqual([
      WHOLE_DAY,
      0,
      WHOLE_DAY,
    ]);
    expect(titlesToday(planner)).toEqual([]);
  });

  test('that is in several calendars shows once, and is busy if any says so', async () => {
    const planner = await morning([[...REVIEW, false]]);
    await add(planner, [[...REVIEW, false]]);
    await addElsewhere(planner, [REVIEW]);
    expect(titlesToday(planner)).toEqual(['Review']);
    expect([upNext(planner).block.block.title, outlook(planner).freeMin]).toEqual([
      'Review',
      WHOLE_DAY - 2 * HOUR,
    ]);
  });

  test('that the user had typed shows once, as their block, which does not overlap it', async () => {
    const block = meeting(WED, '09:00', '11:00', { title: 'review' });
    const planner = await morning([REVIEW], { blocks: [block] });
    const own = singleOccurrence(block);
    expect(titlesToday(planner)).toEqual(['review']);
    expect(clashFor(planner, draftOfOccurrence(own), own)).toBeUndefined();
    expect(clashFor(planner, { ...draftOfOccurrence(own), endTime: '10:00' }, own)).toBe('Review');
  });

  test('shows beside one with another title or other times', async () => {
    const planner = await morning([
      REVIEW,
      ['Call', `${WED}T09:00`, 2 * HOUR],
      ['Review', `${WED}T14:00`, 2 * HOUR],
    ]);
    expect(titlesToday(planner).sort()).toEqual(['Call', 'Review', 'Review']);
  });

  test('with no length shows, and does not break up the plan', async () => {
    const planner = await morning([['Closes', `${WED}T09:30`, 0]], { tasks: [todo('Report', HOUR)] });
    expect([titlesToday(planner), linesOf(propose(planner))]).toEqual([['Closes'], ['09:00-10:00 Report']]);
  });

  test('with no length at midnight shows', async () => {
    expect(titlesToday(await morning([['Opens', `${WED}T00:00`, 0]]))).toEqual(['Opens']);
  });

  test('with no length is never Next', async () => {
    expect(upNext(await morning([['Closes', `${WED}T08:30`, 0], REVIEW])).block.block.title).toBe('Review');
  });

  test.each([
    ['review', []],
    ['Dentist', [{ title: 'Review', minutes: HOUR }]],
  ])('beside the user’s block “%s” has the clashes %j on Today', async (title, clashes) => {
    const planner = await morning([REVIEW], { blocks: [meeting(WED, '10:00', '11:00', { title })] });
    expect(timeline(planner).rows.flatMap(({ clash }) => clash ?? [])).toEqual(clashes);
  });

  test('that is free comes after the start of the free stretch that holds it', async () => {
    const planner = await morning([
      REVIEW,
      ['Maybe', `${WED}T11:30`, 30, false],
      ['Visit', `${WED}T12:30`, HOUR],
    ]);
    const rows = timeline(planner).rows.map((row) => row.block?.block.title ?? row.type);
    expect(rows.join()).toContain('Review,free,Maybe,Visit');
  });

  test.each([
    [DAY + 20 * HOUR, `${WED}T11:00`, false],
    [3 * DAY, `${THU}T00:00`, true],
  ])('of %i minutes from Monday has only today’s part in the plan', async (minutes, end, isAllDay) => {
    const planner = await morning([['Trip', `${MON}T15:00`, minutes]], { tasks: [todo('Report', HOUR)] });
    const rows = timetableOf(selectAgenda(planner.state), propose(planner), requestOf(planner));
    expect(rows[0]).toMatchObject({ title: 'Trip', start: at(`${WED}T00:00`), end: at(end), isAllDay });
  });

  test('never rings', async () => {
    const planner = await morning([REVIEW], { tasks: [aReminder('Call', `${WED}T15:00`)] });
    await planner.awayUntil(`${WED}T08:10`);
    expect(nextRings(planner)).toEqual(instants(`${WED}T15:00`));
  });

  test('is not counted in Insights', async () => {
    const { data, state } = await morning([REVIEW, ['Visit', `${TUE}T14:00`, HOUR]]);
    const { isEmpty, days } = insightsFor(withAllEvents(data, state), { first: MON, last: FRI }, WED);
    expect([isEmpty, days.map((day) => day.planned.meeting)]).toEqual([true, [0, 0, 0, 0, 0]]);
  });
});
