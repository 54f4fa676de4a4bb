import { clockTimeOf } from '@/domain/days';
import { launch, press, setTime, stored } from '@/testing/app';
import { aReminder } from '@/testing/records';

test.each([
  ['where the offset was once another', 'Europe/Istanbul', '2027-03-10', '15:00'],
  ['on a day whose clocks skip it', 'America/New_York', '2027-03-14', '02:30'],
])('the time that is picked is stored, %s', async (_case, zone, today, time) => {
  setTimeZone(zone);
  jest.setSystemTime(new Date(`${today}T10:00`));
  await launch({ tasks: [aReminder('Stretch', '2027-03-20T17:00')] });
  await press('Tasks', 'tab');
  await press(/^Edit Stretch/);
  await press(/^Time,/);
  await setTime('Due time', time);
  await press('Save');
  expect(clockTimeOf(Date.parse((await stored()).tasks[0].dueAt))).toBe(time);
});
