import { View } from 'react-native';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { layout } from '../page/layout';
import { Icon } from './Icon';
import { Text } from './Text';

interface Props {
  message: string | null | false | undefined;
  tone?: 'dangerText' | 'warningText' | 'muted';
}

export function ErrorText({ message, tone = 'dangerText' }: Props) {
  useAnnouncement(tone !== 'muted' && message);
  if (!message) return null;
  return (
    <View role="alert" aria-live="polite" style={layout.row}>
      <Icon name={tone === 'warningText' ? 'alert-triangle' : 'alert-circle'} size={14} tone={tone} />
      <Text variant="caption" tone={tone} style={layout.shrink}>
        {message}
      </Text>
    </View>
  );
}
