import type { Day } from '@/domain/days';
import { type HabitDraft, editHabit, setHabitCheck } from '@/domain/habits/edits';
import type { Edited } from '@/domain/records/changes';
import { saveForm, saveTap } from './saving';

export const saveHabit = (edited: Edited<HabitDraft>) =>
  saveForm(edited.id ? 'habits/edited' : 'habits/added', (data, moment) => editHabit(data, edited, moment));

export const checkHabit = (habitId: string, date: Day, isChecked: boolean) =>
  saveTap(isChecked ? 'habits/checked' : 'habits/unchecked', (data, moment) =>
    setHabitCheck(data, { habitId, date, isChecked }, moment),
  );

export const removeHabit = (id: string) => saveForm('habits/deleted', { habits: { remove: [id] } });
