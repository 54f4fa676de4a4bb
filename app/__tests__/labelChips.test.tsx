import { StyleSheet } from 'react-native';
import { control, launch, openTab, press } from '@/testing/app';
import { aTask, stamp } from '@/testing/records';

const chip = (name) => control('checkbox', name);

function isDimmed(name) {
  for (let view = chip(name); view; view = view.parent)
    if (typeof view.type === 'string' && StyleSheet.flatten(view.props.style)?.opacity < 1) return true;
  return false;
}
const dimmed = () => ['Lab', '#work', '#home', '#old'].filter(isDimmed);

beforeEach(async () => {
  await launch({
    categories: [{ id: 'lab', name: 'Lab', colour: '#6366F1' }],
    tags: ['work', 'home', 'old'].map((name) => ({ id: name, name })),
    tasks: [
      aTask('Report', { categoryId: 'lab', tagIds: ['work'] }),
      aTask('Slides', { tagIds: ['work'], dueAt: '2027-03-12' }),
      aTask('Mow', { tagIds: ['home'] }),
      aTask('Memo', { tagIds: ['work', 'old'], status: 'done', completedAt: stamp('2027-03-09T10:00') }),
    ],
  });
  await openTab('Tasks');
});

test('a chip counts its open tasks', async () => {
  expect(chip('Lab')).toHaveTextContent('Lab1');
  expect(chip('#work')).toHaveTextContent('#work2');
  await press('Slides', 'checkbox');
  expect(chip('#work')).toHaveTextContent('#work1');
});

test('a chip that would leave nothing is dimmed', async () => {
  expect(dimmed()).toEqual(['#old']);
  await press('Lab', 'checkbox');
  expect(dimmed()).toEqual(['#home', '#old']);
});
