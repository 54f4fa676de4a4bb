import { EMPTY_DATA } from '@/domain/records';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { aGoal } from '@/testing/records';
import {
  BLANK_ENTRY,
  captureClosed,
  captureHandedOver,
  captureOpened,
  captureSet,
  captureSlice,
  captureTyped,
} from '../slices/capture';
import { dataShown } from '../slices/data';

const study = { id: 'c', name: 'Study', colour: '#0D9488' };
const thesis = { id: 't', name: 'thesis' };
const data = { ...EMPTY_DATA, categories: [study], tags: [thesis], goals: [aGoal('Thesis', { id: 'g' })] };
const shown = (type, changes = {}) => dataShown(type, { ...data, ...changes });
const after = (...actions) => [shown('data/loaded'), ...actions].reduce(captureSlice.reducer, undefined);
const tapped = captureSet({
  ...BLANK_ENTRY,
  text: 'Read #thesis',
  chosen: { category: { value: 'Study', over: '' } },
});

test('a draft follows a category that is renamed or deleted', () => {
  const renamed = shown('categories/renamed', { categories: [{ ...study, name: 'Uni' }] });
  expect(after(tapped, renamed).entry.chosen.category.value).toBe('Uni');
  expect(
    after(tapped, shown('categories/deleted', { categories: [] })).entry.chosen.category.value,
  ).toBeNull();
});

test('a typed tag follows too, and the field is rewritten', () => {
  const renamed = after(tapped, shown('tags/renamed', { tags: [{ ...thesis, name: 'phd' }] }));
  expect(renamed).toMatchObject({ entry: { text: 'Read #phd' }, rewrites: after(tapped).rewrites + 1 });
  expect(after(tapped, shown('tags/deleted', { tags: [] })).entry.text).toBe('Read ');
});

test('a tag that went with an Undo stays typed', () => {
  expect(after(tapped, shown('undo/done', { tags: [] })).entry.text).toBe('Read #thesis');
});

test('a draft leaves a goal that is deleted', () => {
  const begun = [captureOpened('g'), captureTyped('Outline')];
  expect(after(...begun).entry.chosen.goalId.value).toBe('g');
  expect(after(...begun, shown('goals/deleted', { goals: [] })).entry.chosen).toEqual({});
});

test('a typed tag follows a name of several words, there and back', () => {
  const renamed = shown('tags/renamed', { tags: [{ ...thesis, name: 'home office' }] });
  expect(after(tapped, renamed).entry.text).toBe('Read #home office');
  expect(after(tapped, renamed, shown('tags/renamed')).entry.text).toBe('Read #thesis');
  expect(after(tapped, renamed, shown('tags/deleted', { tags: [] })).entry.text).toBe('Read ');
});

test('a draft keeps the calendar’s day on which it was begun, until it is emptied or opened on another', () => {
  const begun = [captureTyped('Dentist'), captureClosed('2027-03-12')];
  for (const [elsewhere, day] of [
    [undefined, '2027-03-12'],
    ['2027-03-15', '2027-03-15'],
  ])
    expect(after(...begun, captureOpened(null), captureClosed(elsewhere)).entry.begunOn).toBe(day);
  expect(after(...begun, captureTyped(''), captureTyped('Milk')).entry.begunOn).toBeUndefined();
  expect(after(captureClosed('2027-03-12')).entry.begunOn).toBeUndefined();
});

test('the line stays while the editor has it, since that may be discarded', () => {
  expect(after(tapped, captureHandedOver({ ...BLANK_TASK, title: 'Read' })).entry).toEqual(tapped.payload);
});

test('a dismissal outlasts a correction of its words, and goes once they are deleted', () => {
  const dismissed = captureSet({ ...BLANK_ENTRY, text: 'Saturday market', literal: ['Saturday'] });
  expect(after(dismissed, captureTyped('Saturd market')).entry.literal).toEqual(['Saturday']);
  expect(after(dismissed, captureTyped('market')).entry.literal).toEqual([]);
});
