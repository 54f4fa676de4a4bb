import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { type Forecast, describeForecast } from '@/domain/alerts/forecast';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';

export function BellLine({ rings, message }: { rings: boolean; message: string }) {
  const tone = rings ? 'muted' : 'warningText';
  return (
    <View aria-live="polite" style={layout.row}>
      <Icon name={rings ? 'bell' : 'bell-off'} size={14} tone={tone} />
      <Text variant="caption" tone={tone} style={layout.shrink}>
        {message}
      </Text>
    </View>
  );
}

/** Says when a reminder will ring, or why it will not. */
export function ReminderNote({ forecast }: { forecast: Forecast }) {
  const now = useAppSelector(selectNow);
  return <BellLine rings={forecast.status === 'rings'} message={describeForecast(forecast, now, format)} />;
}
