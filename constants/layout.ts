export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 20, xxl: 24, xxxl: 32 } as const;
export const RADIUS = { sm: 8, md: 12, card: 16, panel: 20, pill: 28 } as const;

export const GUTTER = SPACE.lg;
export const TOUCH_TARGET = 44;
export const COLUMN_WIDTH = 560;

export const TAB_BAR_HEIGHT = 62;
export const ADD_BUTTON_SIZE = 56;
/** From the safe area's bottom edge to the foot of the + and the undo bar. */
export const ABOVE_TAB_BAR = SPACE.sm + TAB_BAR_HEIGHT + SPACE.md;
/** With two lines of title, a detail and an offer. */
export const TALLEST_UNDO_BAR = 120;
