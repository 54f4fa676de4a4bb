import { givenText, launch, press, stored, type } from '@/testing/app';

const FIELD = 'New task';

async function pasting(text, ...buttons) {
  await launch({});
  await press('Add');
  await type(FIELD, text);
  for (const button of buttons) await press(button);
}
const savedDays = async () => (await stored()).tasks.map(({ title, dueAt }) => [title, dueAt]);

test('on Wednesday, the headings Wednesday, Thursday and Friday are three days in a row', async () => {
  await pasting('Wednesday\n- Gym\nThursday\n- Bank\nFriday\n- Viva', 'Add 3 tasks');
  expect(await savedDays()).toEqual([
    ['Gym', '2027-03-10'],
    ['Bank', '2027-03-11'],
    ['Viva', '2027-03-12'],
  ]);
});

test.each(['    - ', '\t• '])(
  'one tap makes tasks, with their days, of lines that all begin %j',
  async (bullet) => {
    const text = ['To do', 'Call the bank tomorrow', 'Pay rent Friday', 'Water ferns'].join(`\n${bullet}`);
    await pasting(text, 'Split into tasks', 'Add 3 tasks');
    expect(await savedDays()).toEqual([
      ['Call the bank', '2027-03-11'],
      ['Pay rent', '2027-03-12'],
      ['Water ferns', '2027-03-10'],
    ]);
  },
);

describe('like items that are kept as one', () => {
  const ITEMS = '- [x] Milk\n- [ ] Eggs\n- [ ] Bread';

  test('are all steps of an open list', async () => {
    await pasting(ITEMS, 'Keep as one', 'Add task');
    expect((await stored()).tasks).toMatchObject([
      {
        title: 'List',
        status: 'open',
        steps: [
          { text: 'Milk', isDone: true },
          { text: 'Eggs', isDone: false },
          { text: 'Bread', isDone: false },
        ],
      },
    ]);
  });

  test('are as they were pasted once split again', async () => {
    await pasting(ITEMS, 'Keep as one', 'Split into tasks');
    expect(givenText(FIELD)).toBe(ITEMS);
  });
});

test.each([
  ['Buy **fresh** milk\n- **Eggs**', ['Buy fresh milk', 'Eggs']],
  ['Buy **fresh** milk', ['Buy fresh milk']],
  ['a. Milk\nb. Eggs', ['Milk', 'Eggs']],
  ['## Veg\n- Leeks\n- Kale', ['Leeks', 'Kale']],
])('the titles of %j lose their marks', async (text, titles) => {
  await pasting(text, /^Add (task|\d tasks)$/);
  expect((await stored()).tasks.map(({ title }) => title)).toEqual(titles);
});

test.each([
  ['**Shop**\n## Veg\na. Leeks\nb. **Curly** kale', ['Shop', 'Veg', 'Leeks', 'Curly kale']],
  ['## Veg\n- Leeks\n- Kale', ['Veg', 'Leeks', 'Kale']],
])('kept as one, the title and steps of %j lose their marks', async (text, words) => {
  await pasting(text, 'Keep as one', 'Add task');
  const [{ title, steps }] = (await stored()).tasks;
  expect([title, ...steps.map((step) => step.text)]).toEqual(words);
});
