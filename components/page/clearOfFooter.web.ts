/** Makes the browser scroll a focused control out from under a footer that lies over the scrolling box. */
export const clearOfFooter = (height: number) => ({ scrollPaddingBottom: `${height}px` });
