import { type RefObject, useLayoutEffect } from 'react';
import type { View } from 'react-native';

// The list recycles its cells where they stand in the document, but Tab and screen readers go by that order.

const indexes = new WeakMap<Element, number>();
const waiting = new Set<Element>();

/** The most cells that are in order already. Moving a cell ends its glide and its touch, so these stay. */
function longestRunIn(cells: readonly Element[]): Set<Element> {
  const runs: Element[][] = [];
  const indexOf = (cell: Element | undefined) => (cell && indexes.get(cell)) ?? 0;
  const longest = (some: Element[][]) => some.reduce((a, b) => (b.length > a.length ? b : a), []);
  for (const cell of cells)
    runs.push([...longest(runs.filter((run) => indexOf(run.at(-1)) < indexOf(cell))), cell]);
  return new Set(longest(runs));
}

function putInOrder(list: Element) {
  waiting.delete(list);
  const cells = [...list.children].filter((cell) => indexes.has(cell));
  const staying = longestRunIn(cells);
  const focused = document.activeElement;
  let next: Element | null = null;
  for (const cell of cells.sort((a, b) => (indexes.get(b) ?? 0) - (indexes.get(a) ?? 0))) {
    if (!staying.has(cell)) list.insertBefore(cell, next);
    next = cell;
  }
  if (focused instanceof HTMLElement && focused !== document.activeElement)
    focused.focus({ preventScroll: true });
}

export function useReadingOrder(cell: RefObject<View | null>, index: number): void {
  useLayoutEffect(() => {
    const element = cell.current as unknown as Element | null;
    const list = element?.parentElement;
    if (!element || !list) return;
    indexes.set(element, index);
    if (waiting.size < waiting.add(list).size) queueMicrotask(() => putInOrder(list));
  }, [cell, index]);
}
