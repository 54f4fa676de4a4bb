import Feather from '@expo/vector-icons/Feather';
import type { ColourName } from '@/constants/colours';
import { useColours } from '@/hooks/useTheme';

export type IconName = keyof typeof Feather.glyphMap;

interface Props {
  name: IconName;
  size?: number;
  tone?: ColourName;
}

/** Decoration only: the control around it carries the name. */
export function Icon({ name, size = 20, tone = 'muted' }: Props) {
  return <Feather aria-hidden name={name} size={size} color={useColours()[tone]} />;
}
