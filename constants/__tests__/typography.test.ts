import { withWholeLengths } from '../typography';

test('a line may break between lengths, and never inside one', () => {
  expect(withWholeLengths('1 h 15 min left of 6 h, 3 hats').split(' ')).toEqual([
    '1\u00A0h\u00A015\u00A0min',
    'left',
    'of',
    '6\u00A0h,',
    '3',
    'hats',
  ]);
});
