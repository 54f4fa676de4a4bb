import fc from 'fast-check';
import { SEEDED } from '@/testing/properties';
import { format } from '@/testing/records';
import { choose, chooseRepeat, chooseTags, dismiss, readEntry } from '../entry';
import { followLabel } from '../entry/followLabels';
import { joinEntries } from '../entry/join';
import { suggestNewCategory } from '../entry/suggestions';
import { patternOf } from '../repeat/pattern';
import { fieldsOf } from '../schedule/schedule';
import { scheduleOfDraft } from '../tasks/draft';
import { dueWarning } from '../tasks/dueWarning';

const [TODAY, TOMORROW, FRIDAY, MONDAY] = ['2027-03-10', '2027-03-11', '2027-03-12', '2027-03-15'] as const;
const at = (now: string, defaults = {}) => ({
  now: new Date(now),
  locale: 'en-US',
  categories: ['Study'],
  defaults,
});
const evening = at('2027-03-10T19:00:00-05:00');
const fromToday = { ...evening, defaults: { day: TODAY } };
const typed = (text, entry = { literal: [], chosen: {} }) => ({ ...entry, text });
const draft = (entry, context = evening) => readEntry(entry, context).shared;
const daysOf = (text) => readEntry(typed(text), evening).drafts.map(({ title, day }) => [title, day]);

describe('changing one chip', () => {
  test.each(['12:00', '21:00', null])('to the time %s leaves the day that the typed time gave', (time) => {
    for (const context of [evening, fromToday])
      expect(draft(choose(typed('Call bank at 3pm'), context, 'time', time), context)).toMatchObject({
        title: 'Call bank',
        day: TOMORROW,
        time,
      });
  });

  test('still lets the day follow a time that is typed afterwards', () => {
    const entry = choose(typed('Call bank at 3pm'), evening, 'time', '21:00');
    expect(draft(typed('Call bank at 10pm', entry))).toMatchObject({ day: TODAY, time: '22:00' });
  });

  test('changes no other field', () => {
    const maybe = (...words: string[]) => fc.constantFrom('', ...words);
    const line = fc
      .tuple(
        fc.constantFrom('Call bank', 'remind me to call bank'),
        maybe('today', 'Friday', 'tonight', 'due Friday', 'every day', 'every 1st', 'in 30 min'),
        maybe('at 3pm', 'at 9pm', '2-4pm'),
        maybe('!high', '#work', '@Study', '~30m'),
      )
      .map((words) => words.filter(Boolean).join(' '));
    const tap = fc.constantFrom(
      ...Object.entries({
        day: [TODAY, MONDAY],
        time: ['09:00', '21:00', null],
        priority: [0, 1],
        category: [null, 'Home'],
        estimateMin: [null, 45],
        reminderOffsetMin: [null, 0, 60],
        isDeadline: [true, false],
        repeat: [null],
      }).flatMap(([field, values]) => values.map((value) => [field, value] as const)),
    );
    const taps = fc.array(tap, { minLength: 1, maxLength: 4 });
    fc.assert(
      fc.property(line, taps, fc.constantFrom(evening, fromToday), (text, changes, context) => {
        let entry = typed(text);
        for (const [field, value] of changes) {
          const { instant: _instant, title, ...before } = draft(entry, context);
          entry = JSON.parse(JSON.stringify(choose(entry, context, field, value)));
          const after = draft(entry, context);
          const bringsDay = field === 'time' && before.day === null;
          expect(after).toMatchObject({ ...before, [field]: value, ...(bringsDay && { day: after.day }) });
          if (value || field === 'time') expect(after.title).toBe(title);
        }
      }),
      SEEDED,
    );
  });
});

test.each([
  ['Saturday market permit', 'day', null],
  ['Call Sam tomorrow at 5pm', 'day', null],
  ['Pay rent every 1st', 'day', null],
  ['Fix P1 bug', 'priority', 0],
  ['Fix P1 bug !low', 'priority', 0],
  ['Email @Study', 'category', null],
  ['Boil for 10 min', 'estimateMin', null],
] as const)('"%s" with no %s has its words back, whatever the default', (text, field, none) => {
  const context = { ...evening, defaults: { day: TODAY, priority: 2, category: 'Home' } };
  expect(draft(choose(typed(text), context, field, none), context)).toMatchObject({
    title: text,
    [field]: none,
  });
});

test('no repeat gives its words back and leaves the day', () => {
  const entry = chooseRepeat(typed('Pay rent every 1st'), evening, { repeat: null, day: '2027-04-01' });
  expect(draft(entry)).toMatchObject({ title: 'Pay rent every 1st', repeat: null, day: '2027-04-01' });
});

describe('a dismissal', () => {
  test('holds for whole words only', () => {
    const entry = chooseTags(typed('Plan #work'), evening, []);
    expect(draft(typed('Plan #workshop', entry))).toMatchObject({ title: 'Plan', tags: ['workshop'] });
    expect(draft(typed('Plan #work #workshop', entry))).toMatchObject({
      title: 'Plan #work',
      tags: ['workshop'],
    });
    const dateless = dismiss(typed('File April 2'), evening, 'day');
    expect(draft(typed('File April 20', dateless)).day).toBe('2027-04-20');
  });

  test.each([
    ['Sync Friday 2-4pm', 'estimateMin', { title: 'Sync', day: FRIDAY, time: '14:00', estimateMin: null }],
    ['Sync tonight', 'time', { title: 'Sync', day: TODAY, time: null }],
  ] as const)('in "%s" of the %s leaves what the same words also say', (text, field, expected) => {
    expect(draft(dismiss(typed(text), evening, field))).toMatchObject(expected);
  });
});

test('entries that are joined keep their own taps, also once a line is edited or gone', () => {
  const first = choose(dismiss(typed('Friday notes Monday'), evening, 'day'), evening, 'priority', 3);
  const second = { ...choose(typed('Shop\nMilk'), evening, 'repeat', patternOf('day')), isOneTask: true };
  const joined = joinEntries(first, second, evening);
  expect(readEntry(joined, evening).drafts).toEqual([draft(first), draft(second)]);
  const priorities = (text) => readEntry(typed(text, joined), evening).drafts.map(({ priority }) => priority);
  expect(['Old notes\nShop', 'Shop', 'Shop\nNew'].map(priorities)).toEqual([[3, 0], [0], [0, 0]]);
});

test.each([
  ['Read @study now', { kind: 'categories', from: 'Study', to: 'Uni work' }, 'Read @Uni work now', []],
  ['Read @Study now', { kind: 'categories', from: 'Study', to: null }, 'Read now', []],
  ['Read #a #ab "#a"', { kind: 'tags', from: 'a', to: 'b' }, 'Read #b #ab "#a"', ['b', 'ab']],
  ['Read #a', { kind: 'tags', from: 'a', to: 'two words' }, 'Read #two words', ['two words']],
] as const)('"%s" follows %j', (text, change, followed, tags) => {
  const entry = followLabel(typed(text), change);
  const { shared } = readEntry(entry, { ...evening, tags: ['two words'] });
  expect([entry.text, shared.tags]).toEqual([followed, tags]);
});

describe('a heading', () => {
  test.each(['# Errands', '### Errands', 'Groceries:', '**Groceries**', '**Groceries:**'])(
    '%j is no task',
    (heading) => {
      expect(daysOf(`${heading}\n- Milk\nEggs`)).toEqual([
        ['Milk', null],
        ['Eggs', null],
      ]);
    },
  );

  test.each(['Monday:', '# Monday', 'Monday'])('%j dates the lines that name no day', (heading) => {
    expect(daysOf(`Pay\n${heading}\n  Gym at 9pm\n  Call tomorrow`)).toEqual([
      ['Pay', null],
      ['Gym', MONDAY],
      ['Call', TOMORROW],
    ]);
  });

  test('dates lines until the next one of its level', () => {
    expect(daysOf('# Plan for Friday\n## Work\nFile\n# Ideas\nPaint\n# Empty')).toEqual([
      ['File', FRIDAY],
      ['Paint', null],
    ]);
  });

  test('gives a day that its chip can change or dismiss', () => {
    const entry = typed('Monday:\nGym');
    expect(draft(choose(entry, evening, 'day', FRIDAY)).day).toBe(FRIDAY);
    expect(draft(dismiss(entry, evening, 'day'))).toMatchObject({ title: 'Gym', day: null });
  });

  test('is the title over indented lines, or of a list kept as one', () => {
    for (const entry of [typed('Groceries:\n  Milk'), { ...typed('# Groceries\nMilk'), isOneTask: true }])
      expect(readEntry(entry, evening).drafts).toMatchObject([
        { title: 'Groceries', steps: [{ text: 'Milk' }] },
      ]);
  });

  test.each(['- Ask Sam:\n- Milk', 'Milk\nAsk Sam:', '#home first\nMilk', 'Call Monday\nMilk'])(
    'is not in %j',
    (text) => {
      expect(daysOf(text)).toHaveLength(2);
    },
  );
});

test.each(['- [ ] ', '- ', '* ', '• '])('a single line loses the marker %j', (marker) => {
  expect(daysOf(`${marker}Buy milk`)).toEqual([['Buy milk', null]]);
});

test('the words that were read are placed in the whole text', () => {
  const text = 'Monday:\r\n- [ ] Gym !high\n2. Call at 5pm';
  const { parts } = readEntry(typed(text), evening);
  expect(parts.map(({ start, end }) => text.slice(start, end))).toEqual(['Monday', '!high', 'at 5pm']);
});

test.each([
  ['Report @Work', { name: 'Work', rest: 'Report ' }],
  ['Report @Work tomorrow', { name: 'Work', rest: 'Report tomorrow' }],
  ...['Report @study', 'Call @5pm', 'Mail sam@work', 'Say "hi @Work"'].map((text) => [text, null] as const),
])('%j offers the new category %j', (text, offer) => {
  expect(suggestNewCategory(text, ['Study'], readEntry(typed(text), evening).parts)).toEqual(offer);
});

test.each([
  ['2027-03-09', 'That day has passed'],
  [TODAY, null],
])('an all-day task on %s is warned of: %s', (day, warning) => {
  const drafts = [draft(choose(typed('Call'), evening, 'day', day))];
  expect(dueWarning(drafts, evening.now.getTime(), format)).toBe(warning);
});

test('"someday" clears the default day', () => {
  expect(draft(typed('Learn piano someday'), fromToday)).toMatchObject({ title: 'Learn piano', day: null });
});

test('a relative time is an instant, until the day or time is changed', () => {
  const context = at('2027-11-07T01:40:00-04:00');
  const entry = typed('Check oven in 30 min');
  const dueAfter = (field, value) =>
    fieldsOf(scheduleOfDraft(draft(choose(entry, context, field, value), context))).dueAt;
  expect(dueAfter('priority', 3)).toBe('2027-11-07T01:10:00-05:00');
  expect(dueAfter('time', '09:00')).toBe('2027-11-07T09:00:00-05:00');
  expect(dueAfter('day', '2027-11-08')).toBe('2027-11-08T01:10:00-05:00');
});
