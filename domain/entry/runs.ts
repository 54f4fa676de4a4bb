export interface Range {
  start: number;
  end: number;
}

/** Cuts `text` into runs that were read and runs that were not. Ranges may overlap and come in any order. */
export function runsOf(text: string, ranges: readonly Range[]) {
  const runs: { text: string; isRead: boolean }[] = [];
  let reached = 0;
  function extendTo(end: number, isRead: boolean) {
    if (end <= reached) return;
    const words = text.slice(reached, end);
    const last = runs.at(-1);
    if (last?.isRead === isRead) last.text += words;
    else runs.push({ text: words, isRead });
    reached = end;
  }
  for (const { start, end } of [...ranges].sort((a, b) => a.start - b.start)) {
    extendTo(start, false);
    extendTo(end, true);
  }
  extendTo(text.length, false);
  return runs;
}
