import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { control, launch, openTab, pan, pick, press, setTime, stored, system, type } from '@/testing/app';
import { aBlock, aGoal, aHabit, aTask, checksOf, repeating } from '@/testing/records';

const FAILED = "Couldn't save, try again";
const failNextWrite = () => AsyncStorage.multiSet.mockRejectedValueOnce(new Error('disk full'));
const isEditorOpen = () => screen.queryByRole('button', { name: 'Save' }) !== null;

async function editingTask(fields = {}, data = {}) {
  await launch({ ...data, tasks: [aTask('Essay', { dueAt: '2027-03-10', ...fields })] });
  await press(/^Edit Essay/);
}

describe('the task editor', () => {
  test('sets every field, with labels made on the spot', async () => {
    const goal = aGoal('Degree');
    await editingTask({}, { goals: [goal] });
    await type('Title', 'Plan for tomorrow');
    await type('Notes', '<b>as typed</b>');
    await press(/^Time,/);
    await setTime('Due time', '16:45');
    for (const [row, choice] of [
      ['Reminder, At time', '10 min before'],
      ['Priority, None', 'High'],
      ['Goal, None', 'Degree'],
    ]) {
      await press(row);
      await pick(choice);
    }
    for (const [row, noun, name] of [
      ['Category, None', 'category', 'Study'],
      ['Tags, None', 'tag', '#draft'],
    ]) {
      await press(row);
      await press(`New ${noun}`);
      await type('Name', name);
      await press('Create');
    }
    await press('Estimate, None');
    await type('Estimate in minutes', ' ９０ ');
    await press('Save');
    const { tasks, tags, categories } = await stored();
    expect([categories[0].name, tags[0].name, isEditorOpen()]).toEqual(['Study', 'draft', false]);
    expect(tasks[0]).toMatchObject({
      ...{
        title: 'Plan for tomorrow',
        notes: '<b>as typed</b>',
        dueAt: '2027-03-10T16:45:00-05:00',
        reminderOffsetMin: 10,
      },
      ...{
        priority: 3,
        goalId: goal.id,
        categoryId: categories[0].id,
        tagIds: [tags[0].id],
        estimateMin: 90,
      },
    });
  });

  test.each([
    ['Title', '  ', 'Enter a title'],
    ['Estimate in minutes', '1.5', 'Enter a whole number from 1 to 10,080'],
  ])('a bad %s disables Save and says why', async (label, text, message) => {
    await editingTask();
    await press('Estimate, None');
    await type(label, text);
    await press('Priority, None');
    expect(screen.getByText(message)).toBeOnTheScreen();
    expect(screen.getByText(new RegExp(`^Can’t save yet: ${message}`, 'i'))).toBeOnTheScreen();
    expect(control('button', 'Save')).toBeDisabled();
  });

  test('asks before dropping changes, and only then', async () => {
    await editingTask();
    await press('Cancel');
    expect(isEditorOpen()).toBe(false);
    await press(/^Edit Essay/);
    await type('Title', 'Changed');
    await press('Cancel');
    await press('Keep editing');
    expect(isEditorOpen()).toBe(true);
    await press('Cancel');
    await press('Discard');
    expect([isEditorOpen(), (await stored()).tasks[0].title]).toEqual([false, 'Essay']);
  });

  test('deletes after a question', async () => {
    await editingTask();
    await press('Delete task');
    expect((await stored()).tasks).toHaveLength(1);
    await press('Delete');
    expect([isEditorOpen(), (await stored()).tasks]).toEqual([false, []]);
  });

  test('Schedule as block saves the task and links a block as long as its estimate', async () => {
    await editingTask();
    await press('Estimate, None');
    await type('Estimate in minutes', '45');
    await press('Schedule as block');
    await press('Save');
    const { blocks, tasks } = await stored();
    expect(blocks).toMatchObject([
      {
        title: 'Essay',
        taskId: tasks[0].id,
        start: '2027-03-10T10:00:00-05:00',
        end: '2027-03-10T10:45:00-05:00',
      },
    ]);
    expect(screen.getByText(/^10:00–10:45/)).toBeOnTheScreen();
    await press(/^Edit Essay/);
    await press('Today, 10:00 – 10:45');
    expect(control('heading', 'Edit block')).toBeOnTheScreen();
  });
});

test.each([
  ['tasks', 'Title', () => press('Add').then(() => press('More'))],
  ['blocks', 'Title', () => press('Add').then(() => pick('Time block'))],
  ['habits', 'Name', () => press('Add').then(() => pick('Habit'))],
  ['goals', 'Title', () => openTab('Goals & Habits').then(() => press('New goal'))],
])(
  'the form for %s stays open when its write fails, and a retry makes one record',
  async (collection, label, open) => {
    await launch({});
    await open();
    expect(control('button', 'Save')).toBeDisabled();
    expect(screen.getByText(`Can’t save yet: enter a ${label.toLowerCase()}`)).toBeOnTheScreen();
    await type(label, 'Kept');
    failNextWrite();
    await press('Save');
    expect(screen.getByText(FAILED)).toBeOnTheScreen();
    await press('Save');
    expect((await stored())[collection].map(({ title, name }) => title ?? name)).toEqual(['Kept']);
    expect([isEditorOpen(), screen.queryByText(FAILED)]).toEqual([false, null]);
  },
);

describe('blocks on the calendar', () => {
  async function calendarWith(fields = {}) {
    const block = aBlock('Gym', '2027-03-10T08:00', '2027-03-10T09:00', fields);
    await launch({ blocks: [block], settings: { view: 'week' } });
    await openTab('Calendar');
    return `drag ${block.id} 2027-03-10`;
  }

  test('a drag moves a block in 15-minute steps', async () => {
    await pan(await calendarWith(), { y: 45 });
    expect((await stored()).blocks).toMatchObject([
      { start: '2027-03-10T08:45:00-05:00', end: '2027-03-10T09:45:00-05:00' },
    ]);
  });

  test('dragging an occurrence asks which', async () => {
    await pan(await calendarWith(repeating('daily')), { y: -56 });
    await press('This one');
    expect((await stored()).blocks).toMatchObject([
      { exceptions: ['2027-03-10'] },
      { start: '2027-03-10T07:00:00-05:00', recurrence: null },
    ]);
  });

  test('editing and deleting an occurrence ask which', async () => {
    await calendarWith(repeating('daily'));
    await press(/^Gym, .*Friday/);
    await type('Title', 'Swim');
    await press('Save');
    await press('All');
    await press(/^Swim, .*Thursday/);
    await press('Delete block');
    await press('This one');
    expect((await stored()).blocks).toMatchObject([
      { title: 'Swim', start: '2027-03-10T08:00:00-05:00', exceptions: ['2027-03-11'] },
    ]);
  });
});

describe('habits and goals', () => {
  test('a habit needs a day, and rings on the chosen ones', async () => {
    await launch({});
    await press('Add');
    await pick('Habit');
    await type('Name', 'Run');
    await pick('Chosen days');
    expect(screen.getByText('Choose at least one day')).toBeOnTheScreen();
    await press('Friday', 'checkbox');
    await press('Remind me', 'switch');
    await setTime('Reminder time', '07:30');
    await press('Save');
    expect(system.pending()[0].trigger.timestamp).toBe(+new Date('2027-03-12T07:30'));
  });

  test('archiving keeps the checks, and deleting removes them and leaves the detail', async () => {
    const habit = aHabit('Read');
    await launch({ habits: [habit], habitChecks: checksOf(habit, ['2027-03-09']) });
    await openTab('Goals & Habits');
    await pick('Habits');
    await press('Read');
    await press('Read, Wednesday, March 3', 'checkbox');
    expect(screen.getAllByRole('checkbox')).toHaveLength(8);
    await press('Edit habit');
    await press('Archive');
    expect(await stored()).toMatchObject({
      habits: [{ archived: true }],
      habitChecks: [{}, { date: '2027-03-03' }],
    });
    for (const name of ['Edit habit', 'Delete habit', 'Delete']) await press(name);
    expect(await stored()).toMatchObject({ habits: [], habitChecks: [] });
    expect(screen.getByText('No habits yet')).toBeOnTheScreen();
  });

  test('deleting a goal keeps its tasks', async () => {
    const goal = aGoal('Thesis');
    await launch({ goals: [goal], tasks: [aTask('Write', { goalId: goal.id })] });
    await openTab('Goals & Habits');
    for (const name of [/^Thesis/, 'Edit goal', 'Delete goal', 'Delete']) await press(name);
    expect(await stored()).toMatchObject({ goals: [], tasks: [{ title: 'Write', goalId: null }] });
    expect(screen.getByText('No goals yet')).toBeOnTheScreen();
  });
});
