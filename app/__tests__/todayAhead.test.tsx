import { screen } from '@testing-library/react-native';
import { control, launch, namesOf, press, stored, taskRow, textsOf } from '@/testing/app';
import { aTask } from '@/testing/records';

const TODAY = '2027-03-10';
const dueOn = (title, day, fields = {}) =>
  aTask(title, { dueAt: `2027-03-${day}`, isDeadline: true, ...fields });
const offers = () => namesOf('button', /^Add .* to today$/);

describe('Coming up', () => {
  test('names the nearest three deadlines of the week, and counts the rest', async () => {
    await launch({
      tasks: [17, 12, 18, 15, 11, 16].map((day) => dueOn(`Paper ${day}`, day, { plannedOn: '2027-03-11' })),
    });
    expect(namesOf('button', /Paper|more deadline/)).toEqual([
      'Paper 11, Due tomorrow',
      'Paper 12, Due Fri',
      'Paper 15, Due Mon',
      '2 more deadlines',
    ]);
    await press('2 more deadlines');
    expect(taskRow('Paper 17')).toBeOnTheScreen();
  });

  test('leaves out a deadline that is in the list, and a task that is no deadline', async () => {
    await launch({
      tasks: [dueOn('Essay', 11, { estimateMin: 600 }), dueOn('Milk', 11, { isDeadline: false })],
    });
    expect(textsOf(/^(Essay|Milk|Coming up)$/)).toEqual(['Essay']);
  });

  test('shows 36 hours of deadlines on a day with nothing of its own, and opens each', async () => {
    const work = { estimateMin: 720, plannedOn: '2027-03-11' };
    await launch({ tasks: [dueOn('Essay', 12, work), dueOn('Poster', 16, work), dueOn('Talk', 17, work)] });
    expect(textsOf(/^(Essay|Poster|Talk)$/)).toEqual(['Essay', 'Poster', 'Talk']);
    await press(/^Poster, 12 h.*Due Tue/);
    expect(screen.getByLabelText('Title').props.defaultValue).toBe('Poster');
  });
});

describe('the backlog', () => {
  test('is offered on a light day, one tap each, with Undo', async () => {
    await launch({ tasks: [aTask('Milk', { dueAt: TODAY }), aTask('Oil hinge'), aTask('Sort photos')] });
    await press('Add Oil hinge to today');
    expect(namesOf('checkbox').sort()).toEqual(['Milk', 'Oil hinge']);
    expect(offers()).toEqual(['Add Sort photos to today']);
    expect((await stored()).tasks.map(({ dueAt }) => dueAt)).toEqual([TODAY, TODAY, null]);
    await press('Undo');
    expect(control('button', 'Add Oil hinge to today')).toBeOnTheScreen();
  });

  test('is not offered on a full day', async () => {
    await launch({ tasks: [aTask('Essay', { dueAt: TODAY, estimateMin: 420 }), aTask('Oil hinge')] });
    expect([namesOf('checkbox'), offers()]).toEqual([['Essay'], []]);
  });
});
