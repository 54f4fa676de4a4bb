import { MAX_PASTED_LINES, readPaste } from '../entry/pastedLines';

const titlesOf = (text: string) => readPaste(`${text}\n`).map((task) => task.text);
const outline = (text: string, isOneTask = false) =>
  readPaste(text, isOneTask).map((task) => [task, ...task.steps].map((line) => line.text).join(' '));

test('splits on any line ending and drops blank lines and rules', () => {
  expect(titlesOf('a\r\nb\rc\n\n \t\n---\n- [ ]\nd\u2028e\n')).toEqual(['a', 'b', 'c', 'd', 'e']);
});

test.each([
  ...['- ', '-', '* ', '+ ', '– ', '• ', '•', '\t◦\t', '\ufeff- ', '> - '],
  ...['1. ', '12) ', '(3) ', 'a) ', '1.'],
  ...['- [ ] ', '* [x] ', '[X] ', '[] ', '1. [ ] ', '☐ ', '☑️ ', '✅'],
])('strips %j', (marker) => {
  expect(titlesOf(`${marker}Buy milk`)).toEqual(['Buy milk']);
});

test.each([
  '3 eggs',
  '1.5 kg flour',
  '-5 degrees',
  '#tag first',
  '+44 20 7946 0000',
  '*really* clean',
  '[draft] essay',
  '[x](https://example.com)',
  '2027. A plan',
  '14.02.2027 pay fees',
  'A. Smith paper',
  '!! fix it',
])('keeps %j', (line) => {
  expect(titlesOf(line)).toEqual([line]);
  expect(titlesOf(`- ${line}`)).toEqual([line]);
});

test('leaves the limit to the caller', () => {
  expect(titlesOf('task\n'.repeat(MAX_PASTED_LINES + 1))).toHaveLength(MAX_PASTED_LINES + 1);
});

test.each([
  ['a\n  b\n  c\nd', ['a b c', 'd']],
  ['a\n\tb\n\n\t\tc\n\td', ['a b c d']],
  ['- a\n  - b\n    - c\n- d\n  1. e', ['a b c', 'd e']],
  ['a\n - b\n - c', ['a b c']],
  ['a\n\u00a0\u00a0b\n\u3000c', ['a b c']],
  ['● a\n○ b\n● c', ['a b', 'c']],
  ['> - a\n>   - b\n> - c', ['a b', 'c']],
  ['    - a\n    - b', ['a', 'b']],
  ['\t◦ a\n\t◦ b', ['a', 'b']],
  ['\ta\n    b\n\t\tc', ['a', 'b c']],
  ['    a\nb\n  c', ['a', 'b c']],
  ['a\n b\nc', ['a', 'b', 'c']],
  [' 9. a\n10. b', ['a', 'b']],
])('the outline of %j', (text, tasks) => {
  expect(outline(text)).toEqual(tasks);
});

test('a list kept as one has every line but the first as a step', () => {
  expect(outline('a\n- b\n  - c\nd', true)).toEqual(['a b c d']);
});

test.each([
  ...['- [x] ', '[X] ', '1. [✓] ', '✓ ', '✔️ ', '☑ ', '- ✅ '].map((marker) => [marker, true] as const),
  ...['- [ ] ', '[] ', '☐ '].map((marker) => [marker, false] as const),
])('%j is done: %s, as a lone line and as a step', (marker, isDone) => {
  expect(readPaste(`${marker}Milk`)).toMatchObject([{ text: 'Milk', isDone, steps: [] }]);
  expect(readPaste(`Shop\n  ${marker}Milk`)).toMatchObject([
    { text: 'Shop', isDone: false, steps: [{ text: 'Milk', isDone }] },
  ]);
});

test('a lone line keeps what only looks like a bullet', () => {
  expect(outline('1. FC Köln tickets')).toEqual(['1. FC Köln tickets']);
});
