import { useEffect, useRef, useState } from 'react';
import type { StackRoutes } from '@/constants/routes';
import { dayOf } from '@/domain/days';
import { type CaptureEntry, type EntryContext, readEntry } from '@/domain/entry';
import { joinEntries } from '@/domain/entry/join';
import { findById } from '@/domain/records';
import type { TaskDraft } from '@/domain/tasks/draft';
import { now } from '@/services/clock';
import { format } from '@/services/locale';
import { addTasks } from '@/store/commands/tasks';
import { useAppDispatch, useAppSelector, useAppStore } from '@/store/hooks';
import { selectCategories, selectNow, selectTags, selectToday } from '@/store/selectors/data';
import { selectTaskFilters } from '@/store/selectors/tasks';
import { BLANK_ENTRY, captureClosed, captureOpened, captureSet } from '@/store/slices/capture';

/** An Enter on the emptied field this soon after a save is a bounce, not a blank task. */
const DOUBLE_ENTER_MS = 1000;

type Origin = StackRoutes['Capture'];

/** A new task should show where it was added: on Today, on the calendar's day, under the list's filters, or in its goal. */
function useDefaults({ from, goalId, day: shown }: Origin, { begunOn }: CaptureEntry): Partial<TaskDraft> {
  const today = useAppSelector(selectToday);
  const filters = useAppSelector(selectTaskFilters);
  const categories = useAppSelector(selectCategories);
  const tags = useAppSelector(selectTags);
  const day =
    (begunOn && begunOn >= today && (shown ?? today) === today ? begunOn : shown) ??
    (from === 'Today' ? today : null);
  if (from !== 'Tasks') return { day, goalId: goalId ?? null };
  return {
    day,
    priority: filters.priorities[0] ?? 0,
    category: findById(categories, filters.categoryIds[0])?.name ?? null,
    tags: filters.tagIds.flatMap((id) => findById(tags, id)?.name ?? []),
    goalId: filters.goalIds[0] ?? null,
  };
}

export function useCapture(origin: Origin) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const entry = useAppSelector(({ capture }) => capture.entry);
  const context: EntryContext = {
    now: new Date(useAppSelector(selectNow)),
    locale: format.locale,
    categories: useAppSelector(selectCategories).map(({ name }) => name),
    tags: useAppSelector(selectTags).map(({ name }) => name),
    defaults: useDefaults(origin, entry),
  };
  const reading = readEntry(entry, context);
  const [refused, setRefused] = useState<CaptureEntry | null>(null);
  const lastSentAt = useRef(0);
  const setEntry = (next: CaptureEntry) => void dispatch(captureSet(next));

  const calendarDay = origin.day === dayOf(context.now) ? undefined : origin.day;
  useEffect(() => {
    dispatch(captureOpened(origin.goalId ?? null));
    return () => void dispatch(captureClosed(calendarDay));
  }, [dispatch, origin.goalId, calendarDay]);

  async function submit() {
    // From the store, since a second Enter can come before the next render.
    const sent = store.getState().capture.entry;
    if (sent.text === '' && now() - lastSentAt.current < DOUBLE_ENTER_MS) return;
    const { drafts, problem } = readEntry(sent, { ...context, now: new Date(now()) });
    if (problem) return setRefused(sent);
    lastSentAt.current = now();
    // Cleared at once, so that the next task can be typed while this one is written.
    setEntry(BLANK_ENTRY);
    if ((await dispatch(addTasks(drafts))) === null) return;
    setEntry(joinEntries(sent, store.getState().capture.entry, context));
  }

  const isBlank = entry.text.trim() === '';
  return {
    entry,
    context,
    ...reading,
    problem: isBlank && refused !== entry ? null : reading.problem,
    setEntry,
    clear: () => setEntry(BLANK_ENTRY),
    submit,
  };
}

export type CaptureControls = ReturnType<typeof useCapture>;
