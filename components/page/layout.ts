import { StyleSheet } from 'react-native';
import { GUTTER, SPACE } from '@/constants/layout';

/** Arrangements that many screens share. */
export const layout = StyleSheet.create({
  // A browser would otherwise keep an unbroken word's whole width.
  fill: { flex: 1, minWidth: 0 },
  shrink: { flexShrink: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  wrap: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.sm },
  stack: { gap: SPACE.md },
  gutters: { paddingHorizontal: GUTTER },
  centredText: { textAlign: 'center' },
});
