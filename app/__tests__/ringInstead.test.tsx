import { launch, namesOf, pass, press, rings } from '@/testing/app';
import { aReminder, at } from '@/testing/records';

test('late at night, Ring instead offers waking hours with their day', async () => {
  jest.setSystemTime(at('2027-03-10T22:00'));
  await launch({ tasks: [aReminder('Call', '2027-03-09T09:00')] });
  await press('Move all to today');
  expect(namesOf('button', /^Remind me/)).toEqual(
    ['08:00', '09:00', '11:00'].map((time) => expect.stringMatching(`Tomorrow.* ${time}$`)),
  );
  await press(/^Remind me.*08:00/);
  await pass(1000);
  expect(rings()).toEqual(['Thu 08:00 Call']);
});
