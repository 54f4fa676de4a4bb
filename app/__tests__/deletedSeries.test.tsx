import { launch, openTab, pass, press, textsOf } from '@/testing/app';
import { aSeries } from '@/testing/records';

test('in Recently deleted, each occurrence shows its date, and the series its rule', async () => {
  await launch({ tasks: [aSeries('Bins', '2027-03-18', 'week')] });
  await openTab('Tasks');
  for (const answer of ['Delete this one', 'Delete this one', 'Delete the series']) {
    for (const name of ['Actions for Bins', 'Delete', answer]) await press(name);
    await pass(60_000);
  }
  await press('Recently deleted, 3');
  expect(textsOf(/(Mar|Apr) \d/)).toEqual([
    expect.stringMatching(/^Thu, Apr 1\W+Every (week|Thu)/),
    'Thu, Mar 25',
    'Thu, Mar 18',
  ]);
});
