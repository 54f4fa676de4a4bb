import { type GoalDraft, editGoal } from '@/domain/goals';
import type { Edited } from '@/domain/records/changes';
import { saveForm, saveTap } from './saving';

export const saveGoal = (edited: Edited<GoalDraft>) =>
  saveForm(edited.id ? 'goals/edited' : 'goals/added', (data, moment) => editGoal(data, edited, moment));

export const achieveGoal = (id: string) =>
  saveTap('goals/achieved', { goals: { patch: [{ id, status: 'achieved' }] } });

export const removeGoal = (id: string) => saveForm('goals/deleted', { goals: { remove: [id] } });
