import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import type { ColourName } from '@/constants/colours';
import { TEXT_STYLES } from '@/constants/typography';
import { themedStyles } from '@/hooks/useTheme';

interface Props extends TextProps {
  variant?: keyof typeof TEXT_STYLES;
  tone?: ColourName;
}

export function Text({ variant = 'body', tone = 'text', style, ...props }: Props) {
  const tones = useTones();
  return <NativeText {...props} style={[variants[variant], tones[tone], style]} />;
}

const variants = StyleSheet.create(TEXT_STYLES);

const useTones = themedStyles(({ shadow: _shadow, ...colours }) => {
  const entries = Object.entries(colours).map(([name, color]) => [name, { color }]);
  return Object.fromEntries(entries) as Record<ColourName, { color: string }>;
});
