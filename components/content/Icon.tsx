import Feather from '@expo/vector-icons/Feather';
import { StyleSheet, Text } from 'react-native';
import type { ColourName } from '@/constants/colours';
import { useColours } from '@/hooks/useTheme';

export type IconName = keyof typeof Feather.glyphMap;

interface Props {
  name: IconName;
  size?: number;
  tone?: ColourName;
}

/** Decoration only: the control around it carries the name. The font is loaded at launch, so a glyph is plain text. */
export function Icon({ name, size = 20, tone = 'muted' }: Props) {
  return (
    <Text
      aria-hidden
      allowFontScaling={false}
      style={[styles.glyph, { fontSize: size, color: useColours()[tone] }]}
    >
      {String.fromCodePoint(Number(Feather.glyphMap[name]))}
    </Text>
  );
}

const styles = StyleSheet.create({
  glyph: {
    fontFamily: Feather.getFontFamily(),
    fontWeight: 'normal',
    fontStyle: 'normal',
    userSelect: 'none',
  },
});
