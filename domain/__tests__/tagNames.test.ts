import { tagNamesIn } from '../records/labels';

test.each([
  ['a, b', ['a', 'b']],
  ['#a #b', ['a', 'b']],
  [' #a,,#b, ', ['a', 'b']],
  ['家，仕事', ['家', '仕事']],
  ['home office, C#', ['home office', 'C#']],
  [', #', []],
])('%j in New tag names %j', (text, names) => {
  expect(tagNamesIn(text)).toEqual(names);
});
