import { capture, launch, namesOf, openTab, press } from '@/testing/app';
import { aTask, stamp } from '@/testing/records';

const madeOn = (day) => aTask(`Idea ${day}`, { createdAt: stamp(`2027-03-0${day}T09:00`) });
const rows = () => namesOf('checkbox', /^(Idea|Dated)/);

test('No date is newest first', async () => {
  await launch({ tasks: [2, 3, 1].map(madeOn) });
  await openTab('Tasks');
  await capture('Idea of mine');
  expect(rows()).toEqual(['Idea of mine', 'Idea 3', 'Idea 2', 'Idea 1']);
});

test('No date is one tap away however long Upcoming is, and stays on show as it is added to', async () => {
  const dated = Array.from({ length: 200 }, (_, index) => aTask(`Dated ${index}`, { dueAt: '2027-03-12' }));
  await launch({ tasks: [madeOn(1), ...dated] });
  await openTab('Tasks');
  await press('Show only tasks with no date', 'switch');
  expect(rows()).toEqual(['Idea 1']);
  await capture('Idea of mine');
  expect(rows()).toEqual(['Idea of mine', 'Idea 1']);
});
