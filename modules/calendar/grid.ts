import type { Box } from '@/domain/blocks/dayLayout';

export const HOUR_HEIGHT = 56;
export const RAIL_WIDTH = 46;
export const DRAG_STEP_MINUTES = 15;
/** Shorter blocks are drawn this long, to hold a line of text. */
export const SHORTEST_DRAWN_MINUTES = 15;
/** A narrower lane could not be read or tapped. */
export const THINNEST_LANE = 56;
export const MARK_HEIGHT = 24;
export const HOURS = Array.from({ length: 24 }, (_, hour) => hour);

export const heightOf = (minutes: number) => (minutes * HOUR_HEIGHT) / 60;
export const minutesInHeight = (height: number) => (height * 60) / HOUR_HEIGHT;

/** Where a due mark begins: it is centred on its minute, unless that would leave the grid. */
export const markTop = (minute: number) => Math.max(0, heightOf(minute) - MARK_HEIGHT / 2);

export interface ColumnPlace {
  column: number;
  columns: number;
  columnWidth: number;
}

/** A drawn box, a hairline clear of its neighbours. */
export const frameOf = ({ from, to, left, width }: Box, { column, columnWidth }: ColumnPlace) => ({
  top: heightOf(from),
  left: column * columnWidth + left + 1,
  width: width - 2,
  height: heightOf(to - from) - 1,
});
