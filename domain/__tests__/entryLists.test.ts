import { parseCapture } from '../capture/parseCapture';
import { readEntry } from '../entry';
import { joinedIntoLine, keptAsOne, splitIntoTasks } from '../entry/reshape';

jest.mock('../capture/parseCapture', () => ({
  parseCapture: jest.fn(jest.requireActual('../capture/parseCapture').parseCapture),
}));

const [TOMORROW, FRIDAY] = ['2027-03-11', '2027-03-12'];
const context = { now: new Date('2027-03-10T10:20'), locale: 'en-US', categories: [], defaults: {} };
const typed = (text) => ({ text, literal: [], chosen: {} });
const read = (entry) => readEntry(entry, context);
const split = (entry) => splitIntoTasks(entry, context);
const ticked = (text, isDone) => (isDone ? `✓${text}` : text);
const outline = (entry) =>
  read(entry).drafts.map(({ title, isDone, steps }) =>
    [ticked(title, isDone), ...steps.map((step) => ticked(step.text, step.isDone))].join(' > '),
  );

describe('Split into tasks', () => {
  test('makes tasks of bullets that are all indented, and reads their dates', () => {
    const entry = typed('To do\n\t• Call bank tomorrow\n\t• Essay due Friday');
    expect(outline(entry)).toEqual(['To do > Call bank tomorrow > Essay due Friday']);
    expect(read(split(entry))).toMatchObject({
      headings: ['To do'],
      drafts: [
        { title: 'Call bank', day: TOMORROW },
        { title: 'Essay', day: FRIDAY, isDeadline: true },
      ],
    });
  });

  test.each(['To do:', '**To do**', '- To do', '\n\nTo do'])(
    'keeps ticks and deeper steps under %j',
    (first) => {
      const entry = split(typed(`${first}\n  - [x] Call\n  - Shop\n    - Milk`));
      expect([read(entry).headings, outline(entry)]).toEqual([['To do'], ['✓Call', 'Shop > Milk']]);
    },
  );

  test('splits every task that has steps, and each keeps its own day', () => {
    const entry = split(typed('Errands Friday\n  - Bank\nCalls tomorrow\n  - Sam'));
    expect(read(entry).drafts).toMatchObject([
      { title: 'Bank', day: FRIDAY },
      { title: 'Sam', day: TOMORROW },
    ]);
  });

  test('goes a level deeper each time', () => {
    const once = split(typed('To do\n  - Shop\n    - Milk\n    - Eggs'));
    expect([once, split(once)].map(outline)).toEqual([['Shop > Milk > Eggs'], ['Milk', 'Eggs']]);
  });

  test.each([
    'Errands Friday',
    'Friday\nErrands',
    '# Friday\nErrands',
    '## Friday\n- Errands',
    '# Trip\nFriday:\n- Errands',
  ])('keeps the day of %j', (top) => {
    expect(read(split(typed(`${top}\n  - Bank\n  - Post`))).drafts).toMatchObject([
      { title: 'Bank', day: FRIDAY },
      { title: 'Post', day: FRIDAY },
    ]);
  });
});

describe('Keep as one', () => {
  test.each([
    ['- [x] Milk\n- [ ] Eggs\n- [ ] Bread', 'List > ✓Milk > Eggs > Bread'],
    ['1. Milk\n2. Eggs', 'List > Milk > Eggs'],
    ['Shop\n- [x] Milk\n- [ ] Eggs', 'Shop > ✓Milk > Eggs'],
    ['- Shop Friday\n- Milk\n- Eggs', 'Shop > Milk > Eggs'],
    ['- Milk\n- Eggs Friday', 'List > Milk > Eggs Friday'],
    ['# Shop\n- Milk\n- Eggs', 'Shop > Milk > Eggs'],
    ['**Shop**\nMilk\nEggs', 'Shop > Milk > Eggs'],
    ['Shop\n## Veg\n- **Leeks**', 'Shop > Veg > Leeks'],
  ])('makes %j into %j, and can be taken back', (text, task) => {
    const kept = keptAsOne(typed(text), read(typed(text)).parts);
    expect(outline(kept)).toEqual([task]);
    expect(split(kept)).toMatchObject({ text, isOneTask: false });
  });
});

test('Join into one line drops the bullets, and the name that the list was given', () => {
  expect(outline(joinedIntoLine(keptAsOne(typed('- Ask Sam\n- about the **lease**'))))).toEqual([
    'Ask Sam about the lease',
  ]);
});

describe('marks', () => {
  test.each([
    ['Call **Sam** back', ['Call Sam back']],
    ['- **Milk**\n- Eggs, **large**', ['Milk', 'Eggs, large']],
    ['a. Milk\nb. Eggs\nc. Bread', ['Milk', 'Eggs', 'Bread']],
    ['Shop\n  a. **Milk**\n  b. Eggs', ['Shop > Milk > Eggs']],
    ['## Veg\n- Leeks\n- Kale', ['Leeks', 'Kale']],
    ['## Veg', ['Veg']],
    ['E. coli results\nA. Smith paper', ['E. coli results', 'A. Smith paper']],
    ['Check 2**8 and 2**16', ['Check 2**8 and 2**16']],
  ])('%j gives %j', (text, tasks) => {
    expect(outline(typed(text))).toEqual(tasks);
  });

  test('hide no date, and do not shift its place in the field', () => {
    const text = '- **Call** Sam tomorrow\n- Essay due **Friday**';
    const { drafts, parts } = read(typed(text));
    expect(drafts).toMatchObject([
      { title: 'Call Sam', day: TOMORROW },
      { title: 'Essay', day: FRIDAY, isDeadline: true },
    ]);
    expect(text.slice(parts[0].start, parts[0].end)).toBe('tomorrow');
  });
});

test('a paste of prose is refused at its first paragraph, and the others are not read', () => {
  const paragraphs = Array.from(
    { length: 199 },
    (_, index) => `Paragraph${index}`.padEnd(899, ' and so forth') + 'x',
  );
  parseCapture.mockClear();
  expect(read(typed(['Notes', ...paragraphs].join('\n')))).toMatchObject({
    drafts: [],
    problem: 'Task 2: A title can have 200 characters; this has 900',
  });
  const lines = parseCapture.mock.calls.map(([line]) => line);
  expect(lines.filter((line) => paragraphs.includes(line))).toEqual([paragraphs[0]]);
});
