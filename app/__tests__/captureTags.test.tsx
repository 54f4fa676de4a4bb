import { capture, launch, press, stored, type } from '@/testing/app';

test('a tag that was renamed to two words can be typed', async () => {
  await launch({ tags: [{ id: 't', name: 'desk' }] });
  for (const button of ['Settings', 'Rename desk']) await press(button);
  await type('Name', 'home office');
  for (const button of ['Save', 'Back']) await press(button);
  await capture('Order a lamp #home office');
  expect(await stored()).toMatchObject({
    tasks: [{ title: 'Order a lamp', tagIds: ['t'] }],
    tags: [{ name: 'home office' }],
  });
});

test.each([
  ['a, b', [], ['a', 'b']],
  ['Home, b,', [{ id: 't', name: 'home' }], ['home', 'b']],
])('%j in New tag gives the task two tags', async (typed, known, names) => {
  await launch({ tags: known });
  await press('Add');
  await type('New task', 'Read');
  for (const button of ['Tags', 'New tag']) await press(button);
  await type('Name', typed);
  for (const button of ['Create', 'Add task']) await press(button);
  const { tasks, tags } = await stored();
  expect(tags.map(({ name }) => name)).toEqual(names);
  expect(tasks).toMatchObject([{ tagIds: tags.map(({ id }) => id) }]);
});
