import { freshSwatch } from '@/constants/colours';
import { type Problem, labelNameProblem, tidyLine } from '../validation';
import type { Changes } from './changes';
import type { Category, Data, Tag } from './index';

/** Categories and tags. Both are unique by name, whatever the letter case. */
export type LabelKind = 'categories' | 'tags';
export const LABEL_NOUNS = { categories: 'category', tags: 'tag' } as const;

/** People type the sign that the app shows in front of a name. */
export const tidyLabelName = (name: string) => tidyLine(name.replace(/^[\s#@]+/, ''));
export const labelKey = (name: string) => tidyLine(name).normalize('NFC').toLowerCase();
export const isSameName = (one: string, other: string) => labelKey(one) === labelKey(other);

export function withoutDuplicates(names: readonly string[]): string[] {
  const seen = new Set<string>();
  return names.filter((name) => seen.size < seen.add(labelKey(name)).size);
}

export function findLabel<T extends Tag>(labels: readonly T[], name: string): T | undefined {
  const key = labelKey(name);
  return labels.find((label) => labelKey(label.name) === key);
}

export const nameTaken = (kind: LabelKind, name: string) =>
  `A ${LABEL_NOUNS[kind]} named “${name}” already exists`;

export function newLabelProblem(kind: LabelKind, typed: string, takenNames: readonly string[]): Problem {
  const name = tidyLabelName(typed);
  const taken = takenNames.find((other) => isSameName(other, name));
  return labelNameProblem(name) ?? (taken ? nameTaken(kind, taken) : null);
}

/** Turns names into ids, and collects the categories and tags that must be created for them. */
export function labelResolver(data: Pick<Data, LabelKind>, newId: () => string) {
  const categories: Category[] = [];
  const tags: Tag[] = [];

  function resolve<T extends Tag>(existing: T[], created: T[], name: string, complete: (label: Tag) => T) {
    const found = findLabel(existing, name) ?? findLabel(created, name);
    if (found) return found.id;
    const id = newId();
    created.push(complete({ id, name }));
    return id;
  }
  const withNextColour = (label: Tag): Category => ({
    ...label,
    colour: freshSwatch([...data.categories, ...categories]),
  });

  return {
    categoryId: (name: string) => resolve(data.categories, categories, name, withNextColour),
    tagId: (name: string) => resolve(data.tags, tags, name, (label) => label),
    changes: (): Changes => ({ categories: { put: categories }, tags: { put: tags } }),
  };
}

/** "a, b" and "#a #b" are two tags. */
export const tagNamesIn = (text: string) =>
  text
    .split(/[,，]|\s(?=#)/)
    .map(tidyLabelName)
    .filter(Boolean);
