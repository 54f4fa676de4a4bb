import { NOW } from '@/testing/records';
import { choose, chooseRepeat, chooseTags, dismiss, readEntry } from '../entry';
import { suggestLabels } from '../entry/suggestions';
import { WORKING_WEEK, patternOf } from '../repeat/pattern';

const contextWith = (defaults = {}) => ({
  now: new Date(NOW),
  locale: 'en-US',
  categories: ['Study'],
  defaults,
});
const plain = contextWith();
const fromToday = contextWith({ day: '2027-03-10' });
const typed = (text, entry = { literal: [], chosen: {} }) => ({ ...entry, text });
const draft = (entry, context = plain) => readEntry(entry, context).shared;

test('a dismissed match stays in the title as the user types on', () => {
  const entry = dismiss(typed('Archive notes April 2'), plain, 'day');
  for (const text of ['Archive notes April 2', 'Archive notes April 2 meeting']) {
    expect(draft(typed(text, entry))).toMatchObject({ title: text, day: null });
  }
  expect(draft(typed('Archive notes April 2 tomorrow', entry))).toMatchObject({
    title: 'Archive notes April 2',
    day: '2027-03-11',
  });
});

test('a dismissed word is read where it is typed again, and can be dismissed there too', () => {
  const entry = dismiss(typed('Saturday market permit'), plain, 'day');
  expect(draft(entry)).toMatchObject({ title: 'Saturday market permit', day: null });
  const again = typed('Saturday market permit Saturday', entry);
  expect(draft(again)).toMatchObject({ title: 'Saturday market permit', day: '2027-03-13' });
  expect(draft(dismiss(again, plain, 'day'))).toMatchObject({ title: again.text, day: null });
});

test.each([
  ['time', 'Call tomorrow at 5pm', { title: 'Call at 5pm', day: '2027-03-11', time: null }],
  ['time', 'Call at 9am', { title: 'Call at 9am', day: null, time: null }],
  ['day', 'Call at 9am', { title: 'Call at 9am', day: null, time: null }],
  ['priority', 'Call !high', { title: 'Call !high', priority: 0 }],
  ['category', 'Call @study', { title: 'Call @study', category: null }],
  ['estimateMin', 'Call for 45 min', { title: 'Call for 45 min', estimateMin: null }],
  ['reminderOffsetMin', 'Call at 5pm', { title: 'Call', time: '17:00', reminderOffsetMin: null }],
])('dismissing the %s of "%s"', (field, text, expected) => {
  expect(draft(dismiss(typed(text), plain, field))).toMatchObject(expected);
});

test('a default gives way to typing, and can be dismissed', () => {
  expect(draft(typed('Water ferns'), fromToday).day).toBe('2027-03-10');
  expect(draft(typed('Water ferns Friday'), fromToday).day).toBe('2027-03-12');
  const cleared = dismiss(typed('Water ferns'), fromToday, 'day');
  expect(draft(cleared, fromToday).day).toBeNull();
  expect(draft(typed('Water ferns at 5pm', cleared), fromToday)).toMatchObject({
    day: '2027-03-10',
    time: '17:00',
  });
});

test('a tapped value beats the typed one, until other words are typed', () => {
  const entry = choose(typed('Call tomorrow'), plain, 'day', '2027-03-20');
  expect(draft(typed('Call Sam tomorrow', entry))).toMatchObject({ title: 'Call Sam', day: '2027-03-20' });
  expect(draft(typed('Call Sam Friday', entry)).day).toBe('2027-03-12');
});

test('a tapped time with no day is the next such time, and No date takes the time along', () => {
  expect(['09:00', '12:00'].map((time) => draft(choose(typed('Call'), plain, 'time', time)).day)).toEqual([
    '2027-03-11',
    '2027-03-10',
  ]);
  expect(draft(choose(typed('Call tomorrow 5pm'), plain, 'day', null))).toMatchObject({
    day: null,
    time: null,
  });
});

test('tags that are typed, tapped and filtered for add up, and a dropped one goes back to the title', () => {
  const context = contextWith({ tags: ['filter'] });
  const entry = typed('Call #one #two');
  expect(draft(entry, context).tags).toEqual(['one', 'two', 'filter']);
  expect(draft(chooseTags(entry, context, ['two', 'tapped']), context)).toMatchObject({
    title: 'Call #one',
    tags: ['two', 'tapped'],
  });
});

describe('a tag of several words', () => {
  const context = { ...plain, tags: ['home', 'home office', 'black friday'] };

  test.each([
    ['Order lamp #home office', 'Order lamp', ['home office']],
    ['#Home Office order lamp', 'order lamp', ['home office']],
    ['Order lamp #home office #home', 'Order lamp', ['home office', 'home']],
    ['Call #home officer', 'Call officer', ['home']],
    ['Paint #garden shed', 'Paint shed', ['garden']],
    ['Order lamp #black friday', 'Order lamp', ['black friday']],
  ])('is read only if it exists: %s', (text, title, tags) => {
    expect(draft(typed(text), context)).toMatchObject({ title, tags, day: null });
  });

  test('goes back to the title whole', () => {
    const entry = typed('Order lamp #home office');
    expect(draft(chooseTags(entry, context, []), context)).toMatchObject({ title: entry.text, tags: [] });
  });
});

test('pasted lines are a task each, read on their own, and share the defaults', () => {
  expect(readEntry(typed('- [ ] Milk\r\n\r\n2. Call bank tomorrow !high\n'), fromToday)).toMatchObject({
    problem: null,
    drafts: [
      { title: 'Milk', day: '2027-03-10', priority: 0 },
      { title: 'Call bank', day: '2027-03-11', priority: 3 },
    ],
  });
});

test.each([
  ['Task\n'.repeat(200), null],
  ['Task\n'.repeat(201), 'Paste up to 200 lines at a time; this has 201'],
  [`Fine\n${'x'.repeat(201)}`, 'Task 2: A title can have 200 characters; this has 201'],
  ['x'.repeat(10_000), 'A title can have 200 characters; this has 10,000'],
  [' \n ', 'Enter a title'],
])('limit %#', (text, problem) => {
  expect(readEntry(typed(text), plain).problem).toBe(problem);
});

test.each([
  ['Read #', ['thesis', 'études']],
  ['Read #ES', ['thesis', 'études']],
  ['Read #et', ['études']],
  ['@st', ['Study']],
  ['Mail sam@st', []],
  ['Read #thesis ', []],
])('"%s" suggests %j', (text, names) => {
  expect(suggestLabels(text, { '#': ['thesis', 'études'], '@': ['Study'] }).map(({ name }) => name)).toEqual(
    names,
  );
});

describe('a tapped repeat', () => {
  const daily = chooseRepeat(typed('Pills'), plain, { repeat: patternOf('day'), day: '2027-03-10' });

  test('starts today, or tomorrow once a time that has passed is typed', () => {
    expect(draft(daily)).toMatchObject({ day: '2027-03-10', repeat: { unit: 'day' } });
    expect(draft(typed('Pills at 8am', daily)).day).toBe('2027-03-11');
  });

  test('starts on the first day that fits from a typed one, and on a tapped one exactly', () => {
    const entry = choose(
      typed('Standup Saturday'),
      plain,
      'repeat',
      patternOf('week', { weekdays: WORKING_WEEK }),
    );
    expect(draft(entry).day).toBe('2027-03-15');
    expect(draft(choose(entry, plain, 'day', '2027-03-14')).day).toBe('2027-03-14');
  });

  test('goes with the day, and takes along a day that only followed from it', () => {
    for (const entry of [
      dismiss(daily, plain, 'day'),
      dismiss(daily, plain, 'repeat'),
      choose(daily, plain, 'day', null),
    ])
      expect(draft(entry)).toMatchObject({ day: null, repeat: null });
  });

  test('is shared by the open tasks of a paste', () => {
    expect(readEntry(typed('Pills\n[x] Walk', daily), plain).drafts).toMatchObject([
      { repeat: { unit: 'day' } },
      { repeat: null, isDone: true },
    ]);
  });
});

test('a task with steps is read for its parts, and its steps stay as written', () => {
  expect(
    readEntry({ ...typed('Shop tomorrow\n✓ Milk\nSunday paper #2'), isOneTask: true }, plain).drafts,
  ).toMatchObject([
    {
      title: 'Shop',
      day: '2027-03-11',
      steps: [
        { text: 'Milk', isDone: true },
        { text: 'Sunday paper #2', isDone: false },
      ],
    },
  ]);
});

test.each([
  [`Shop${'\n  Item'.repeat(100)}`, null],
  [`Shop${'\n  Item'.repeat(101)}`, 'A task can have 100 steps; this has 101'],
  [`Call\nShop${'\n  Item'.repeat(250)}`, 'Task 2: A task can have 100 steps; this has 250'],
  ['Shop\n  Item\n'.repeat(201), 'Paste up to 200 tasks at a time; this has 201'],
])('step limit %#', (text, problem) => {
  expect(readEntry(typed(text), plain).problem).toBe(problem);
});

describe('a typed repeat', () => {
  const rent = typed('Pay rent every 1st');

  test('gives the first day, over a default or an earlier tap', () => {
    const tapped = typed(rent.text, choose(typed('Pay rent'), fromToday, 'day', '2027-03-20'));
    for (const entry of [rent, tapped])
      expect(draft(entry, fromToday)).toMatchObject({
        title: 'Pay rent',
        day: '2027-04-01',
        repeat: { unit: 'month' },
      });
  });

  test.each(['repeat', 'day'] as const)('goes back to the title when the %s is dismissed', (field) => {
    expect(draft(dismiss(rent, plain, field))).toMatchObject({ title: rent.text, day: null, repeat: null });
  });

  test('keeps its first day when an end is tapped', () => {
    const entry = typed('Birthday every year on 3 May');
    const { repeat, day } = draft(entry);
    expect(
      draft(chooseRepeat(entry, plain, { repeat: repeat && { ...repeat, count: 2 }, day })),
    ).toMatchObject({
      title: 'Birthday',
      day: '2027-05-03',
      repeat: { unit: 'year', count: 2 },
    });
  });

  test('stays in the title of a ticked line', () => {
    expect(draft(typed(`- [x] ${rent.text}`))).toMatchObject({
      title: rent.text,
      repeat: null,
      isDone: true,
    });
  });

  test('that cannot be kept is named, until another is tapped', () => {
    const entry = typed('Stretch every 2 hours');
    expect(readEntry(entry, plain).unkeptRepeat).toBe('every 2 hours');
    expect(readEntry(typed(`Call\n${entry.text}`), plain).unkeptRepeat).toBe('every 2 hours');
    expect(readEntry(choose(entry, plain, 'repeat', patternOf('day')), plain).unkeptRepeat).toBeNull();
  });
});

describe('a deadline', () => {
  test('is not planned for the day that the sheet gives by default', () => {
    expect(draft(typed('Essay due Friday'), fromToday)).toMatchObject({ isDeadline: true, plannedOn: null });
    const tapped = choose(
      choose(typed('Essay'), fromToday, 'isDeadline', true),
      fromToday,
      'day',
      '2027-03-12',
    );
    expect(draft(tapped, fromToday)).toMatchObject({ day: '2027-03-12', isDeadline: true, plannedOn: null });
  });

  test('stays as it was switched until other deadline words are typed', () => {
    const on = choose(typed('Essay'), plain, 'isDeadline', true);
    expect(draft(typed('Essay Friday', on)).isDeadline).toBe(true);
    const off = choose(typed('Essay due Friday'), plain, 'isDeadline', false);
    expect(draft(typed('Essay due Friday #uni', off)).isDeadline).toBe(false);
    expect(draft(typed('Essay by Monday', off)).isDeadline).toBe(true);
  });

  test('gives the words of its planned day back once that day no longer counts', () => {
    const entry = typed('Essay tomorrow due Friday');
    expect(draft(entry)).toMatchObject({ title: 'Essay', plannedOn: '2027-03-11' });
    for (const changed of [
      dismiss(entry, plain, 'plannedOn'),
      choose(entry, plain, 'isDeadline', false),
      choose(entry, plain, 'day', '2027-03-10'),
    ])
      expect(draft(changed)).toMatchObject({ title: 'Essay tomorrow', plannedOn: null });
  });
});
