import type { Data, Tag, Task } from '../records';
import { searchable, spacedWords, wordPattern } from './searchText';

export type Labels = Pick<Data, 'categories' | 'tags'>;
const NO_LABELS: Labels = { categories: [], tags: [] };

/** A text made ready for searching. Few queries need the spaced form, so that waits. */
interface Prepared {
  text: string;
  joined: string;
  spaced?: string;
}

const prepare = (text: string): Prepared => ({ text, joined: searchable(text) });

// Records never change in place, so a task's text is prepared once.
const texts = new WeakMap<Task, { title: Prepared; details: Prepared | null }>();

function prepareTask(task: Task) {
  const { title, notes, steps } = task;
  const details = steps.length === 0 ? notes : [notes, ...steps.map(({ text }) => text)].join('\n');
  const prepared = { title: prepare(title), details: details === null ? null : prepare(details) };
  texts.set(task, prepared);
  return prepared;
}

/** One word of a query. */
interface Term {
  isIn(text: Prepared): boolean;
  /** The categories and tags that have the word in their names. */
  labelIds: Set<string | null>;
  /** `#tag` and `@category` ask for the label itself, so having it counts as much as the title. */
  namesLabel: boolean;
}

const idsOf = (labels: readonly Tag[], isMatch: Term['isIn']) =>
  new Set<string | null>(labels.filter(({ name }) => isMatch(prepare(name))).map(({ id }) => id));

const textTerm = (isIn: Term['isIn'], { categories, tags }: Labels): Term => ({
  isIn,
  labelIds: idsOf([...categories, ...tags], isIn),
  namesLabel: false,
});

function wordTest(word: string): Term['isIn'] {
  const pattern = wordPattern(word);
  return pattern
    ? (one) => pattern.test((one.spaced ??= spacedWords(one.text)))
    : (one) => one.joined.includes(word);
}

function labelTerm(typed: string, { categories, tags }: Labels): Term {
  const [sign, name] = [typed.slice(0, 1), searchable(typed.slice(1))];
  const labels = sign === '#' ? tags : categories;
  const exact = idsOf(labels, ({ joined }) => joined === name);
  // A name that is typed whole means that label, and not the longer ones that hold it.
  const isNamedIn = (text: string) =>
    text.split(/\s+/).some((word) => word.startsWith(sign) && searchable(word) === name);
  return {
    isIn: ({ text, joined }) =>
      joined.includes(name) && text.includes(sign) && (exact.size === 0 || isNamedIn(text)),
    labelIds: exact.size > 0 ? exact : idsOf(labels, ({ joined }) => joined.includes(name)),
    namesLabel: true,
  };
}

function termsOf(query: string, labels: Labels): Term[] {
  const terms = query.split(/\s+/).flatMap((typed) =>
    /^[#@]/.test(typed)
      ? labelTerm(typed, labels)
      : spacedWords(typed)
          .split(/\s+/)
          .filter(Boolean)
          .map((word) => textTerm(wordTest(word), labels)),
  );
  return terms.length > 0 ? terms : [textTerm(({ text }) => text.includes(query), labels)];
}

const hasLabel = ({ categoryId, tagIds }: Task, ids: Term['labelIds']) =>
  ids.has(categoryId) || tagIds.some((id) => ids.has(id));

export interface Matches<One> {
  byTitle: One[];
  /** Found with the help of their notes, steps or labels. */
  others: One[];
}

function matchesOf<One extends Task>(tasks: One[], terms: Term[]): Matches<One> {
  const [byTitle, others]: [One[], One[]] = [[], []];
  // This runs over every task at each key, so it makes as few calls as it can.
  for (let index = 0; index < tasks.length; index += 1) {
    const task = tasks[index] as One;
    const { title, details } = texts.get(task) ?? prepareTask(task);
    let place: One[] | null = byTitle;
    for (let at = 0; place && at < terms.length; at += 1) {
      const term = terms[at] as Term;
      if (term.isIn(title)) continue;
      const isLabelled = term.labelIds.size > 0 && hasLabel(task, term.labelIds);
      if (!isLabelled || !term.namesLabel)
        place = isLabelled || (details && term.isIn(details)) ? others : null;
    }
    place?.push(task);
  }
  return { byTitle, others };
}

/** Case, accents, word order and punctuation do not matter, except for the signs in words like C++ and 1.5. */
export function taskSearch(
  query: string,
  labels = NO_LABELS,
): <One extends Task>(tasks: One[]) => Matches<One> {
  if (query.trim() === '') return (tasks) => ({ byTitle: tasks, others: [] });
  const terms = termsOf(query.trim(), labels);
  return (tasks) => matchesOf(tasks, terms);
}

/** Title matches first. */
export function searchTasks<One extends Task>(tasks: One[], query: string, labels = NO_LABELS): One[] {
  const { byTitle, others } = taskSearch(query, labels)(tasks);
  return byTitle.concat(others);
}
