import { SWATCHES, swatchAt, withDistinctColours } from '@/constants/colours';
import { aGoal, committed, dataWith, newId } from '@/testing/records';
import { describeStatus } from '../goals';
import { percentOf } from '../percent';
import { labelResolver } from '../records/labels';

test.each([
  [199, 200, 99],
  [200, 200, 100],
  [1, 300, 1],
  [0, 300, 0],
  [2, 3, 67],
  [0, 0, 0],
])('%i of %i is %i percent', (part, whole, percent) => {
  expect(percentOf(part, whole)).toBe(percent);
});

test('an achieved goal says when tasks are open again', () => {
  const goal = aGoal('Thesis', { status: 'achieved' });
  expect([4, 3].map((done) => describeStatus(goal, { done, total: 4 }))).toEqual([
    'Achieved',
    'Marked achieved, but 1 task still open',
  ]);
});

test('a new category takes a colour that is free', () => {
  function add(data, name) {
    const labels = labelResolver(data, newId);
    labels.categoryId(name);
    return committed(data, labels.changes());
  }
  const two = ['One', 'Two'].reduce(add, dataWith());
  const { categories } = add(committed(two, { categories: { remove: [two.categories[0].id] } }), 'Three');
  expect(categories.map(({ colour }) => colour)).toEqual([SWATCHES.Teal, SWATCHES.Indigo]);
});

test('slices that share a colour get their own, and the others keep theirs', () => {
  const slices = Array.from({ length: 30 }, (_, index) => ({ colour: swatchAt(index % 5) }));
  const drawn = withDistinctColours(slices);
  expect(new Set(drawn.map(({ colour }) => colour)).size).toBe(30);
  expect(drawn.slice(0, 5)).toEqual(slices.slice(0, 5));
});
