import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { control, launch, openTab, pan, pick, press, setTime, stored, type } from '@/testing/app';
import { aBlock, repeating } from '@/testing/records';

async function calendarWith(fields = {}) {
  const blocks = [
    aBlock('Gym', '2027-03-10T08:00', '2027-03-10T09:00', fields),
    aBlock('Call', '2027-03-10T09:00', '2027-03-10T10:00'),
  ];
  await launch({ blocks, settings: { view: 'week' } });
  await openTab('Calendar');
  return { blocks, gym: `drag ${blocks[0].id} 2027-03-10` };
}
async function expectUndoToRestore(blocks) {
  expect((await stored()).blocks).not.toEqual(blocks);
  await press('Undo');
  expect((await stored()).blocks).toEqual(blocks);
}

test('a drag warns of an overlap, and can be undone', async () => {
  const { blocks, gym } = await calendarWith();
  await pan(gym, { y: 45 });
  expect(screen.getByText(/^Overlaps “Call”/)).toBeOnTheScreen();
  await expectUndoToRestore(blocks);
});

test('dragging a series warns before the answer, and can be undone', async () => {
  const { blocks, gym } = await calendarWith(repeating('daily'));
  await pan(gym, { y: 45 });
  expect(screen.getByText(/^Overlaps “Call”/)).toBeOnTheScreen();
  await press('All');
  await expectUndoToRestore(blocks);
});

test('Never for All says that the others go, and can be undone', async () => {
  const { blocks } = await calendarWith({ ...repeating('daily'), exceptions: ['2027-03-11'] });
  await press(/^Gym, .*Friday/);
  await pick('Never');
  await press('Save');
  expect(screen.getByText(/deletes the others, past ones too/)).toBeOnTheScreen();
  await press('All');
  await expectUndoToRestore(blocks);
});

test('a failed delete is told once, and a delete can be undone', async () => {
  const { blocks } = await calendarWith();
  await press(/^Gym, /);
  await press('Delete block');
  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('disk full'));
  await press('Delete');
  expect(screen.getAllByText("Couldn't save, try again", { includeHiddenElements: true })).toHaveLength(1);
  await press('Delete');
  await expectUndoToRestore(blocks);
});

test('a block that ran to midnight can be ended at 23:30', async () => {
  await calendarWith();
  await press(/^Gym, /);
  await setTime('Start time', '23:00');
  await setTime('End time', '23:30');
  await press('Save');
  expect((await stored()).blocks[0].end).toBe('2027-03-10T23:30:00-05:00');
});

test('a block from 22:00 to 00:00 ends the next day', async () => {
  await calendarWith();
  await press(/^Gym, /);
  await setTime('Start time', '22:00');
  await setTime('End time', '00:00');
  await press('Save');
  expect((await stored()).blocks[0]).toMatchObject({
    start: '2027-03-10T22:00:00-05:00',
    end: '2027-03-11T00:00:00-05:00',
  });
});

test.each([
  ['renaming', () => type('Title', 'Swim').then(() => press('Save'))],
  ['deleting', () => press('Delete block')],
])('%s a series says that All leaves out the one that was moved', async (_, ask) => {
  const { gym } = await calendarWith(repeating('daily'));
  await pan(gym, { y: -56 });
  await press('This one');
  await press(/^Gym, .*Friday/);
  await ask();
  expect(screen.getByText(/Any that you changed alone stay as they are/)).toBeOnTheScreen();
});

test('a date that is tapped in Week opens its day, and Week stays the saved view', async () => {
  await calendarWith();
  await press(/^Fri 12/);
  expect(control('radio', 'Day')).toBeChecked();
  await pick('Week');
  await press(/^Thu 11/);
  await launch();
  await openTab('Calendar');
  expect(control('radio', 'Week')).toBeChecked();
});
