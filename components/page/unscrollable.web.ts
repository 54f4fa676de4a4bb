/** The browser scrolls an `overflow: hidden` box to reveal a focused field; it cannot scroll a clipped one. */
export const UNSCROLLABLE = { overflowX: 'clip', overflowY: 'clip' };
