import { EMPTY_DATA } from '@/domain/records';
import { aGoal } from '@/testing/records';
import { BLANK_ENTRY, captureOpened, captureSet, captureSlice, captureTyped } from '../slices/capture';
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
