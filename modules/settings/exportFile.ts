import { readExportInSlices } from '@/domain/backup/readExport';
import { exportSizeProblem } from '@/domain/backup/writeExport';
import { countOf } from '@/domain/format';
import { USER_COLLECTIONS, type UserData } from '@/domain/records';
import type { FileReader } from './useFileReading';

const NOUNS: Record<(typeof USER_COLLECTIONS)[number], [string, string?]> = {
  tasks: ['task'],
  deletedTasks: ['recently deleted task'],
  blocks: ['block'],
  goals: ['goal'],
  habits: ['habit'],
  habitChecks: ['check-in'],
  focusSessions: ['focus session'],
  categories: ['category', 'categories'],
  tags: ['tag'],
  calendars: ['calendar'],
  events: ['event'],
};

export const describeContents = (data: UserData) =>
  USER_COLLECTIONS.filter((name) => name === 'tasks' || data[name].length > 0)
    .map((name) => countOf(data[name].length, ...NOUNS[name]))
    .join(', ');

export const readExportFile: FileReader<{ data: UserData }> = async (file, pause) => {
  const problem = exportSizeProblem(file.size);
  if (problem) return { problem };
  const text = await file.text();
  return text === null
    ? { problem: 'This file could not be read as UTF-8 text.' }
    : readExportInSlices(text, pause);
};
