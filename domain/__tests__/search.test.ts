import fc from 'fast-check';
import { SEEDED } from '@/testing/properties';
import { aTask } from '@/testing/records';
import { NO_FILTERS, countsFor, filterTasks } from '../tasks/filters';
import { searchTasks } from '../tasks/search';

const titles = (tasks) => tasks.map(({ title }) => title);
const found = (all, query) =>
  titles(
    searchTasks(
      all.map((title) => aTask(title)),
      query,
    ),
  );

describe('search and filters', () => {
  const tasks = [
    'Update résumé',
    'E-mail Zoë’s tutor',
    'Straße kehren',
    '論文修改',
    'Follow up (C++)',
    'Café ☕',
  ].map((title) => aTask(title));

  test.each([
    ['resume', 0],
    ['RÉSUMÉ  update', 0],
    ['re\u0301sume\u0301', 0],
    ["zoe's email", 1],
    ['e-mail', 1],
    ['strasse', 2],
    ['修改', 3],
    ['follow-up', 4],
    ['++', 4],
    ['☕', 5],
  ])('%s finds one task', (query, index) => {
    expect(searchTasks(tasks, query)).toEqual([tasks[index]]);
  });

  test('filters of different kinds narrow; priorities and categories widen', () => {
    const all = [
      aTask('a', { priority: 3, tagIds: ['x', 'y'] }),
      aTask('b', { priority: 2, tagIds: ['x'], categoryId: 'c' }),
      aTask('c'),
    ];
    const found = (filters) => titles(filterTasks(all, { ...NO_FILTERS, ...filters })).join('');
    expect(
      [{ priorities: [2, 3] }, { tagIds: ['x', 'y'] }, { priorities: [2, 3], categoryIds: ['c'] }].map(found),
    ).toEqual(['ab', 'a', 'b']);
  });
});

describe('a chip counts the tasks that it would show', () => {
  const tasks = [
    aTask('a', { categoryId: 'work', tagIds: ['x', 'y'], priority: 3 }),
    aTask('b', { categoryId: 'work', tagIds: ['x'] }),
    aTask('c', { categoryId: 'home', tagIds: ['z'] }),
  ];

  test.each([
    ['tagIds', {}, { x: 2, y: 1, z: 1 }],
    ['tagIds', { tagIds: ['y'] }, { x: 1, y: 1 }],
    ['tagIds', { categoryIds: ['home'] }, { z: 1 }],
    ['categoryIds', { categoryIds: ['home'] }, { work: 2, home: 1 }],
    ['categoryIds', { priorities: [3] }, { work: 1 }],
  ])('%s, with %j chosen', (kind, chosen, counts) => {
    expect(Object.fromEntries(countsFor(kind, tasks, { ...NO_FILTERS, ...chosen }))).toEqual(counts);
  });
});

describe('signs that are part of a word', () => {
  test.each([
    [
      'C++',
      ['Learn c++', 'C/C++ (again)', 'Objective-C++', 'C++17 notes'],
      ['Call mum', 'Plan C', 'C# kata', 'abc++'],
    ],
    ['c#', ['C# kata'], ['Learn C++', 'Call #2', 'Plan C']],
    ['kata, C#!', ['C# kata'], ['C# book', 'Cool kata']],
    [
      '1.5',
      ['Run 1.5 km', 'Ship v1.5.', '1,5 l of milk', 'From 0.5-1.5'],
      ['Room 156', '1 of 5', '21.5 kg', 'v2.1.5'],
    ],
    ['15', ['Room 156'], ['Run 1.5 km']],
    ['10:30', ['Train at 10:30'], ['Pay 1030', '30 by 10']],
    ['1/2', ['1/2 cup'], ['12 eggs', '11/2']],
    ['1,000', ['Pay 1000', 'Pay $1,000'], ['Pay 100']],
    ['555-1234', ['Ring 555 1234', 'Ring 5551234'], ['Ring 555']],
    ['salt+pepper', ['Pepper and salt'], ['Salt']],
    ['bug#12', ['Bug #12'], ['Bug #13']],
  ])('%s', (query, wanted, others) => {
    expect(found([...wanted, ...others], query)).toEqual(wanted);
  });

  test('any title is found by its own words, in any order', () => {
    const word = fc.string({ unit: fc.constantFrom(...'cCé150+#.,:/-(*\\'), minLength: 1, maxLength: 6 });
    fc.assert(
      fc.property(fc.array(word, { maxLength: 3 }), (words) => {
        const title = ['plan', ...words].join(' ');
        expect(found([title], [...words].reverse().concat('PLAN').join(' '))).toEqual([title]);
      }),
      { ...SEEDED, numRuns: 1000 },
    );
  });
});
