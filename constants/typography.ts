export const FONTS = {
  regular: 'Outfit_400Regular',
  medium: 'Outfit_500Medium',
  semibold: 'Outfit_600SemiBold',
  bold: 'Outfit_700Bold',
} as const;

export const TEXT_STYLES = {
  display: { fontFamily: FONTS.semibold, fontSize: 56, lineHeight: 64, letterSpacing: -1 },
  title: { fontFamily: FONTS.bold, fontSize: 24, lineHeight: 30, letterSpacing: -0.4 },
  heading: { fontFamily: FONTS.semibold, fontSize: 18, lineHeight: 24 },
  strong: { fontFamily: FONTS.semibold, fontSize: 16, lineHeight: 21 },
  body: { fontFamily: FONTS.regular, fontSize: 16, lineHeight: 22 },
  label: { fontFamily: FONTS.medium, fontSize: 14, lineHeight: 19 },
  caption: { fontFamily: FONTS.regular, fontSize: 13, lineHeight: 18 },
  /** A word that stands out in a caption. */
  mark: { fontFamily: FONTS.bold, fontSize: 13, lineHeight: 18 },
  small: { fontFamily: FONTS.medium, fontSize: 12, lineHeight: 16 },
  kicker: {
    fontFamily: FONTS.bold,
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 1.2,
    textTransform: 'uppercase',
  },
} as const;

/** Between the facts of a quiet line. Outfit's space is narrow, so each side has two. A line breaks only after them. */
export const SEPARATOR = '\u00A0\u00A0·\u00A0 ';

/** A line must not break inside "1 h 15 min". */
export const withWholeLengths = (words: string) =>
  words.replace(/(?<=\d) (?=(?:h|min)\b)|(?<=\d h) (?=\d+ min)/g, '\u00A0');

/** A quiet line of the facts that there are. */
export const joinFacts = (...facts: (string | false | null | undefined)[]) =>
  withWholeLengths(facts.filter(Boolean).join(SEPARATOR));
