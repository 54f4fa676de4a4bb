import { aTask } from '@/testing/records';
import { searchTasks } from '../tasks/search';

const tasks = ['Train 09:30', 'Bus 9:30', 'Film 19:30', 'Add 0.5 l', 'Run 100.5 km'].map((title) =>
  aTask(title),
);

test.each([
  ['9:30', ['Train 09:30', 'Bus 9:30']],
  ['09:30', ['Train 09:30', 'Bus 9:30']],
  ['0.5', ['Add 0.5 l']],
])('a leading zero does not matter in %s', (query, titles) => {
  expect(searchTasks(tasks, query).map(({ title }) => title)).toEqual(titles);
});

const calls = ['Call 555-1234', 'Fax 555.1234', 'Text 555-9876'].map((title) => aTask(title));
const callsFound = (query) => searchTasks(calls, query).map(({ title }) => title);

test.each(['555.1234', '555-1234'])('%s finds a phone number with either sign', (query) => {
  expect(callsFound(query)).toEqual(['Call 555-1234', 'Fax 555.1234']);
});

test.each([
  ['192.16', 'Ping 192.168.1.1'],
  ['0301234567', 'Call 030/1234567'],
  ['101.1', 'Tune to 101.125'],
  ['1.800.555.0199', 'Call 1-800-555-0199'],
  ['555.123.4567', 'Call (555) 123-4567'],
])('%s finds %s', (query, title) => expect(searchTasks([aTask(title)], query)).toHaveLength(1));

test.each(['555.1', '555.12'])('a phone number is still found when only %s is typed', (query) => {
  expect(callsFound(query)).toEqual(['Call 555-1234', 'Fax 555.1234']);
});

const groupings = ['212.555.1234', '212-555-1234', '(212) 555 1234', '2125551234'];
test.each([...groupings, '555.1234', '5551234'])('%s finds the number however it was grouped', (query) => {
  const numbers = groupings.map((number) => aTask(`Call ${number}`));
  expect(searchTasks(numbers, query)).toEqual(numbers);
});

test.each([
  ['120.50', 'Order 12050'],
  ['1200.50', 'Order 120050'],
])('the amount %s does not find %s', (query, title) =>
  expect(searchTasks([aTask(title)], query)).toEqual([]),
);
