import { moved } from '../reorder';

test.each([
  [0, 2, 'bca'],
  [2, 0, 'cab'],
  [1, 1, 'abc'],
])('row %i, moved to %i, gives %s', (from, to, order) =>
  expect(moved(Object.freeze([...'abc']), from, to).join('')).toBe(order),
);
