import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, within } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { control, enter, launch, namesOf, openTab, pick, press, stored, type } from '@/testing/app';
import { aBlock, aTask, repeating } from '@/testing/records';

const stepsOf = (...texts) => texts.map((text) => ({ id: text, text, isDone: false }));
const manySteps = (count) => stepsOf(...Array.from({ length: count }, (_, index) => `Item ${index}`));
const savedTask = async () => (await stored()).tasks[0];
const savedSteps = async () =>
  (await savedTask()).steps.map(({ text, isDone }) => (isDone ? `✓${text}` : text));
const isEditorOpen = () => screen.queryByText('Edit task') !== null;

async function editing(fields = {}) {
  await launch({ tasks: [aTask('Shop', { dueAt: '2027-03-10', ...fields })] });
  await press(/^Edit Shop/);
}
async function addStep(number, text) {
  await press('Add a step');
  await type(`Step ${number}`, text);
}

describe('steps', () => {
  test('Enter adds the next in place, and ends the list on a blank one', async () => {
    await editing({ steps: stepsOf('Milk', 'Tea') });
    await enter('Step 1');
    await type('Step 2', 'Eggs');
    await enter('Step 2');
    await enter('Step 3');
    expect(screen.queryByLabelText('Step 4')).toBeNull();
    await press('Save');
    expect(await savedSteps()).toEqual(['Milk', 'Eggs', 'Tea']);
  });

  test('a pasted list becomes steps', async () => {
    await editing();
    await addStep(1, '- Milk\n\n- [x] Eggs\r\n3. Tea\n');
    await press('Save');
    expect(await savedSteps()).toEqual(['Milk', '✓Eggs', 'Tea']);
  });

  test('a tick is saved at once, and neither it nor a blank step is an unsaved change', async () => {
    await editing({ steps: stepsOf('Milk') });
    await press('Milk', 'checkbox');
    expect(control('checkbox', 'Milk')).toBeChecked();
    await addStep(2, 'Eggs');
    await press('Eggs', 'checkbox');
    await press('Add a step');
    await press('Cancel');
    expect([isEditorOpen(), await savedSteps()]).toEqual([false, ['✓Milk', '✓Eggs']]);
  });

  test('a step that was added, ticked and deleted stays deleted', async () => {
    await editing();
    await addStep(1, 'Eggs');
    await press('Eggs', 'checkbox');
    await press('Delete step Eggs');
    await press('Save');
    expect(await savedSteps()).toEqual([]);
  });

  test('a new step outlasts a tick that could not be written', async () => {
    await editing();
    await addStep(1, 'Eggs');
    AsyncStorage.multiSet.mockRejectedValueOnce(new Error('disk full'));
    await press('Eggs', 'checkbox');
    expect(control('checkbox', 'Eggs')).not.toBeChecked();
    expect(screen.getByText("Couldn't save, try again")).toBeOnTheScreen();
    await press('Save');
    expect(await savedSteps()).toEqual(['Eggs']);
  });

  test('a tick that fails is told beside its step, until a retry works', async () => {
    await editing({ steps: manySteps(30) });
    AsyncStorage.multiSet.mockRejectedValueOnce(new Error('disk full'));
    await press('Item 2', 'checkbox');
    let around = screen.getByText("Couldn't save, try again");
    while (within(around).queryAllByRole('checkbox').length === 0) around = around.parent;
    expect(within(around).getByRole('checkbox')).toHaveAccessibleName('Item 2');
    await press('Item 2', 'checkbox');
    expect(screen.queryByText("Couldn't save, try again")).toBeNull();
    expect(await savedSteps()).toContain('✓Item 2');
  });

  test('they move in Reorder, and keep their ticks', async () => {
    await editing({ steps: stepsOf('Milk', 'Eggs', 'Tea') });
    await press('Milk', 'checkbox');
    expect(screen.queryByRole('button', { name: /^Move step/ })).toBeNull();
    await press('Reorder steps');
    for (const button of ['Move step Milk', 'Move to bottom', 'Move step Tea', 'Move up', 'Done', 'Save'])
      await press(button);
    expect(await savedSteps()).toEqual(['Tea', 'Eggs', '✓Milk']);
  });

  test('the 101st is refused, typed or pasted', async () => {
    await editing({ steps: manySteps(99) });
    await enter('Step 99');
    await type('Step 100', 'A\nB\nC');
    expect(screen.getByText('A task can have 100 steps. Left out: the last 2 lines')).toBeOnTheScreen();
    await enter('Step 100');
    expect(screen.getByText('A task can have 100 steps')).toBeOnTheScreen();
    expect(screen.queryByLabelText('Step 101')).toBeNull();
  }, 30_000);
});

test.each([
  ['Mark done', { tasks: [{ title: 'Market', status: 'done' }] }],
  ['Duplicate', { tasks: [{ title: 'Market' }, { title: 'Market' }] }],
  ['Start focus', { tasks: [{ title: 'Market' }], settings: { timerRun: { taskId: expect.any(String) } } }],
])('%s saves the edits first', async (action, data) => {
  await editing();
  await type('Title', 'Market');
  await press(action);
  expect(await stored()).toMatchObject(data);
  expect(isEditorOpen()).toBe(false);
});

test('taking the date off drops the repeat, and says so', async () => {
  await editing();
  await press('Repeat, Never');
  await pick('Daily');
  expect(control('button', 'Repeat, Daily')).toBeOnTheScreen();
  await press('Due, Today');
  await pick('No date');
  expect(screen.getByText('The repeat went with the date')).toBeOnTheScreen();
  await pick('Tomorrow');
  await press('Save');
  expect(await savedTask()).toMatchObject({ dueAt: '2027-03-11', repeat: null });
});

test.each([
  ['no date', null, ['09:00'], '2027-03-11T09:00'],
  ['no date', null, ['15:00'], '2027-03-10T15:00'],
  ['no date', null, ['09:00', '15:00'], '2027-03-10T15:00'],
  ['today’s date', '2027-03-10', ['09:00'], '2027-03-10T09:00'],
])('at 10:20, a task with %s (%s) that is given %j is due %s', async (_name, dueAt, times, due) => {
  jest.setSystemTime(new Date('2027-03-10T10:20'));
  await launch({ tasks: [aTask('Shop', { dueAt })] });
  await openTab('Tasks');
  await press(/^Edit Shop/);
  for (const time of times) {
    if (!screen.queryByRole('radio', { name: time })) await press(/^Time, /);
    await pick(time);
  }
  await press('Save');
  expect((await savedTask()).dueAt).toBe(`${due}:00-05:00`);
});

test('a reminder can have any lead up to a year', async () => {
  await editing({ dueAt: '2027-03-10' });
  await press('Reminder, None');
  await press('Other reminder');
  await pick('Days');
  await type('How long before', '366');
  expect(control('button', 'Set reminder')).toBeDisabled();
  await type('How long before', '3');
  await press('Set reminder');
  expect(control('button', 'Reminder, 3 days before')).toBeOnTheScreen();
  await press('Save');
  expect((await savedTask()).reminderOffsetMin).toBe(4320);
});

test('a link in the notes opens, or says that nothing can open it', async () => {
  const openURL = jest
    .spyOn(Linking, 'openURL')
    .mockResolvedValueOnce(true)
    .mockRejectedValueOnce(new Error());
  await editing({ notes: 'See https://example.org/list, or tel:5550100' });
  await press('Open example.org/list');
  expect(openURL).toHaveBeenLastCalledWith('https://example.org/list');
  await press('Call 5550100');
  expect(screen.getByText('No app here can open tel:5550100')).toBeOnTheScreen();
});

test('a series of blocks is listed only while it has an occurrence left', async () => {
  const task = aTask('Shop', { dueAt: '2027-03-10' });
  const daily = (hour, until, exceptions = []) =>
    aBlock('Errand', `2027-03-08T${hour}:00`, `2027-03-08T${hour}:30`, {
      ...repeating('daily', { until }),
      exceptions,
      taskId: task.id,
    });
  const blocks = [
    daily(12, '2027-03-09'),
    daily(13, '2027-03-08', ['2027-03-08']),
    daily(14, '2027-03-11', ['2027-03-10']),
  ];
  await launch({ tasks: [task], blocks });
  await press(/^Edit Shop/);
  expect(namesOf('button', /:00 – /)).toEqual(['Tomorrow, 14:00 – 14:30']);
});
