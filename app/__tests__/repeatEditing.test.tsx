import { launch, openTab, pick, press, stored, type } from '@/testing/app';
import { aSeries, aTask } from '@/testing/records';
import { FRI, SAT, THU } from '@/testing/schedules';

const savedTasks = async () => (await stored()).tasks;
const toggleRepeatRow = () => press(/^Repeat, /);

async function editing(task) {
  await launch({ tasks: [task] });
  await openTab(/^Tasks/);
  await press(/^Edit Bins/);
}

describe('in the editor', () => {
  test.each(
    [
      ['Thursday', 'Friday'],
      ['Wednesday', 'Friday', 'Thursday', 'Wednesday'],
    ].map((taps) => [taps]),
  )('on Wednesday, a series changed from Fridays to Thursdays by %j is due tomorrow', async (taps) => {
    await editing(aSeries('Bins', FRI, 'week'));
    await toggleRepeatRow();
    await pick('Custom');
    for (const weekday of taps) await press(weekday, 'checkbox');
    await press('Save');
    expect(await savedTasks()).toMatchObject([{ dueAt: THU, repeat: { weekdays: [4], start: THU } }]);
  });

  test('a new date, and then Yearly again, moves the series', async () => {
    await editing(aSeries('Bins', '2027-03-20', 'year'));
    await press(/^Due, /);
    await pick('Tomorrow');
    await toggleRepeatRow();
    await pick('Yearly');
    await press('Save');
    expect(await savedTasks()).toMatchObject([
      { dueAt: THU, repeat: { unit: 'year', monthDay: 11, start: THU } },
    ]);
  });

  test.each([
    ['at once', 0],
    ['after closing and reopening the row', 2],
  ])('Weekdays, and then Never %s, leaves a task on Saturday', async (_when, toggles) => {
    await editing(aTask('Bins', { dueAt: SAT }));
    await type('Title', 'Bins out');
    await toggleRepeatRow();
    await pick('Weekdays');
    for (let count = 0; count < toggles; count += 1) await toggleRepeatRow();
    await pick('Never');
    await press('Save');
    expect(await savedTasks()).toMatchObject([{ title: 'Bins out', dueAt: SAT, repeat: null }]);
  });
});

describe('in the capture sheet, Weekdays on a Saturday task', () => {
  async function tryingWeekdays() {
    await launch({});
    await press('Add');
    await type('New task', 'Bins on Saturday');
    await press('Repeat');
    await pick('Weekdays');
  }

  test('starts on Monday', async () => {
    await tryingWeekdays();
    await press('Add task');
    expect(await savedTasks()).toMatchObject([
      { title: 'Bins', dueAt: '2027-03-15', repeat: { unit: 'week' } },
    ]);
  });

  test('and then Never leaves it on Saturday', async () => {
    await tryingWeekdays();
    await press('Repeat: Every weekday');
    await pick('Never');
    await press('Add task');
    expect(await savedTasks()).toMatchObject([{ title: 'Bins', dueAt: SAT, repeat: null }]);
  });

  test('and then taking the chip off leaves it on Saturday', async () => {
    await tryingWeekdays();
    await press('Remove repeat: Every weekday');
    await press('Add task');
    expect(await savedTasks()).toMatchObject([{ title: 'Bins', dueAt: SAT, repeat: null }]);
  });

  test('and then Never under More leaves it on Saturday', async () => {
    await tryingWeekdays();
    await press('More');
    await toggleRepeatRow();
    await pick('Never');
    await press('Save');
    expect(await savedTasks()).toMatchObject([{ title: 'Bins', dueAt: SAT, repeat: null }]);
  });
});
