import { dayOf } from '../days';
import { USER_COLLECTIONS, type UserData } from '../records';
import { toStamp } from '../stamps';

export const EXPORT_VERSION = 3;
/** The store stops growing at `storeMb`, so that every export fits in `fileMb`, with room left to delete. */
export const SIZE_LIMITS = { storeMb: 180, fileMb: 200 };
export const MB = 1024 * 1024;

export interface TextFile {
  name: string;
  text: string;
}

export function writeExport(data: UserData, now: number): TextFile {
  const collections = Object.fromEntries(USER_COLLECTIONS.map((name) => [name, data[name]]));
  const content = {
    version: EXPORT_VERSION,
    exportedAt: toStamp(now),
    ...collections,
    settings: data.settings,
  };
  return { name: `planner-${dayOf(now)}.json`, text: JSON.stringify(content) };
}

export function exportSizeProblem(bytes: number): string | null {
  if (bytes <= SIZE_LIMITS.fileMb * MB) return null;
  return `This file is ${Math.ceil(bytes / MB)} MB. Restore takes files of up to ${SIZE_LIMITS.fileMb} MB.`;
}
