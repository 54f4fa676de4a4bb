import { View } from 'react-native';
import { LIVE_IN_BROWSER, useAnnouncement } from '@/hooks/useAnnouncement';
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
    <View role="alert" aria-live={LIVE_IN_BROWSER} style={layout.row}>
      <Icon name={tone === 'warningText' ? 'alert-triangle' : 'alert-circle'} size={14} tone={tone} />
      <Text variant="caption" tone={tone} style={layout.shrink}>
        {message}
      </Text>
    </View>
  );
}
