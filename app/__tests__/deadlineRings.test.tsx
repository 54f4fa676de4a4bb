import { capture, control, launch, openTab, pass, pick, press, rings, swipe, type } from '@/testing/app';

const USUAL = 'Day before and on the day';
const BOTH = ['Thu 09:00 Pay fine', 'Fri 09:00 Pay fine'];

beforeEach(() => launch({ tasks: [] }));

async function typing() {
  await press('Add');
  await type('New task', 'Pay fine due Friday');
}

test('a new deadline’s chip shows its two rings, and done cancels both', async () => {
  await typing();
  expect(control('button', `Reminder: ${USUAL}`)).toBeOnTheScreen();
  await press('Add task');
  await press('Close');
  await openTab('Tasks');
  await pass(1000);
  expect(rings()).toEqual(BOTH);
  await swipe('Pay fine', 120);
  expect(rings()).toEqual([]);
  await press('Undo');
  expect(rings()).toEqual(BOTH);
});

test.each([
  ['17:00', '09:00'],
  ['9:30am', '08:30'],
])('one that is due at %s rings at %s on its day', async (due, ring) => {
  await capture(`Pay fine due Friday ${due}`);
  expect(rings()).toEqual(['Thu 09:00 Pay fine', `Fri ${ring} Pay fine`]);
});

test('a task that is only for a day stays silent', async () => {
  await capture('Pay fine Friday');
  expect(rings()).toEqual([]);
});

test.each([
  ['None', []],
  ['1 day before', ['Thu 09:00 Pay fine']],
])('the chip changes it to %s', async (choice, expected) => {
  await typing();
  await press(`Reminder: ${USUAL}`);
  expect(control('radio', USUAL)).toBeChecked();
  await pick(choice);
  await press('Add task');
  expect(rings()).toEqual(expected);
});

test('removing the chip silences it, and the editor brings both rings back', async () => {
  await typing();
  await press(`Remove reminder: ${USUAL}`);
  await press('Add task');
  await press('Close');
  expect(rings()).toEqual([]);
  await openTab('Tasks');
  await press(/^Edit Pay fine/);
  await press(/^Reminder,/);
  await pick(USUAL);
  await press('Save');
  expect(rings()).toEqual(BOTH);
});
