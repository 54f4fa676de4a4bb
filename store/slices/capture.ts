import { type PayloadAction, type UnknownAction, createSlice, current } from '@reduxjs/toolkit';
import type { Day } from '@/domain/days';
import type { CaptureEntry } from '@/domain/entry';
import { followLabel } from '@/domain/entry/followLabels';
import { type Data, findById } from '@/domain/records';
import type { LabelKind } from '@/domain/records/labels';
import type { TaskDraft } from '@/domain/tasks/draft';

interface CaptureState {
  entry: CaptureEntry;
  /** Counts the times that the app, not the keyboard, set the text. The field is rewritten only then. */
  rewrites: number;
  /** What "More" carries to the editor. */
  handedOver: TaskDraft | null;
  /** The goal that the open sheet was opened in. */
  goalId: string | null;
  /** Each label's name by its id, as the entry knows it. */
  labelNames: Record<LabelKind, Record<string, string>>;
}

export const BLANK_ENTRY: CaptureEntry = { text: '', literal: [], chosen: {} };

const initialState: CaptureState = {
  entry: BLANK_ENTRY,
  rewrites: 0,
  handedOver: null,
  goalId: null,
  labelNames: { categories: {}, tags: {} },
};

function setEntry(state: CaptureState, entry: CaptureEntry) {
  if (entry.text !== state.entry.text) state.rewrites += 1;
  state.entry = entry;
}

/** A task that is begun in a goal stays there when the sheet is next opened from elsewhere. */
function keepGoal({ entry, goalId }: CaptureState) {
  if (goalId !== null && entry.text !== '') entry.chosen.goalId ??= { value: goalId, over: '' };
}

/** Dismissed words whose first letters remain are only being corrected. Once deleted, they count if typed afresh. */
const isStillIn = (text: string) => (words: string) =>
  text.toLowerCase().includes(words.slice(0, 3).toLowerCase());

type DataShown = UnknownAction & { data: Data };

function followData(state: CaptureState, { type, data }: DataShown) {
  for (const kind of ['categories', 'tags'] as const) {
    const names = Object.fromEntries(data[kind].map(({ id, name }) => [id, name]));
    for (const [id, from] of Object.entries(state.labelNames[kind])) {
      const to = names[id] ?? null;
      // A new label also goes with an Undo or a failed write, and the draft may still want it.
      if (to === null ? type === `${kind}/deleted` : to !== from)
        setEntry(state, followLabel(current(state).entry, { kind, from, to }));
    }
    state.labelNames[kind] = names;
  }
  const goalId = state.entry.chosen.goalId?.value;
  if (goalId && !findById(data.goals, goalId)) {
    const { goalId: _gone, ...chosen } = state.entry.chosen;
    state.entry = { ...state.entry, chosen };
  }
}

/** The capture sheet's draft lives here, so that it survives the sheet. */
export const captureSlice = createSlice({
  name: 'capture',
  initialState,
  reducers: {
    captureOpened(state, { payload }: PayloadAction<string | null>) {
      state.goalId = payload;
      if (payload !== null) delete state.entry.chosen.goalId;
      keepGoal(state);
    },
    captureClosed(state, { payload }: PayloadAction<Day | undefined>) {
      state.goalId = null;
      if (state.entry.text.trim() === '') state.entry = { ...BLANK_ENTRY, text: state.entry.text };
      else if (payload) state.entry.begunOn = payload;
    },
    captureTyped(state, { payload }: PayloadAction<string>) {
      // Taps belong to the words that were there.
      if (payload === '' && state.entry.text !== '') state.entry = BLANK_ENTRY;
      else state.entry.text = payload;
      if (!state.entry.literal.every(isStillIn(payload)))
        state.entry.literal = state.entry.literal.filter(isStillIn(payload));
      keepGoal(state);
    },
    captureSet: (state, { payload }: PayloadAction<CaptureEntry>) => setEntry(state, payload),
    captureCarriedOver(state, { payload }: PayloadAction<Pick<CaptureState, 'entry' | 'handedOver'>>) {
      state.entry = { ...BLANK_ENTRY, ...payload.entry };
      state.handedOver = payload.handedOver ?? null;
      state.rewrites += 1;
    },
    captureHandedOver(state, { payload }: PayloadAction<TaskDraft>) {
      state.handedOver = payload;
    },
  },
  extraReducers: (builder) =>
    builder.addMatcher((action): action is DataShown => 'data' in action, followData),
});

export const {
  captureOpened,
  captureClosed,
  captureTyped,
  captureSet,
  captureCarriedOver,
  captureHandedOver,
} = captureSlice.actions;
