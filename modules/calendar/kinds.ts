import { SWATCHES } from '@/constants/colours';
import { KIND_NAMES } from '@/domain/blocks/draft';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { takesTime } from '@/domain/events/occurrences';
import type { BlockKind } from '@/domain/records';

export const KIND_COLOURS: Record<BlockKind, string> = {
  focus: SWATCHES.Indigo,
  meeting: SWATCHES.Pink,
  break: SWATCHES.Teal,
  routine: SWATCHES.Amber,
  other: SWATCHES.Slate,
};

/** A bar in the kind's colour, on a wash of it. */
export const kindPaint = (kind: BlockKind) => ({
  borderLeftWidth: 3,
  borderLeftColor: KIND_COLOURS[kind],
  backgroundColor: `${KIND_COLOURS[kind]}26`,
});

/** An outline, since it is not the user's own. */
export const EVENT_PAINT = { borderWidth: 1, borderStyle: 'dashed', borderColor: SWATCHES.Slate } as const;

export const eventPaint = (occurrence: Occurrence) =>
  takesTime(occurrence)
    ? { ...EVENT_PAINT, backgroundColor: kindPaint('other').backgroundColor }
    : EVENT_PAINT;

export const kindNameOf = ({ block, event }: Occurrence) =>
  event ? `${event.isBusy ? 'From' : 'Free, from'} your calendar` : KIND_NAMES[block.kind];
