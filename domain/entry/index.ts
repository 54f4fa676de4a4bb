export { choose, chooseRepeat, chooseTags, dismiss } from './change';
export { type EntryReading, readEntry } from './read';
export { type CaptureEntry, ENTRY_FIELDS, type EntryContext, type EntryField } from './types';
