import { StyleSheet, View } from 'react-native';
import { SPACE } from '@/constants/layout';
import { LIVE_IN_BROWSER, useAnnouncement } from '@/hooks/useAnnouncement';
import { Text } from '../content/Text';
import { IconButton } from '../controls/IconButton';
import { layout } from '../page/layout';
import { placesFrom } from './places';

interface Props {
  noun: string;
  index: number;
  count: number;
  onMove(to: number): void;
}

/** Moves the row above it without a drag. No button is disabled, since that would drop the keyboard's focus. */
export function PlaceBar({ noun, index, count, onMove }: Props) {
  useAnnouncement(`${noun} ${index + 1} of ${count}`);
  return (
    <View style={[layout.row, styles.bar]}>
      <Text aria-live={LIVE_IN_BROWSER} variant="caption" tone="muted" style={layout.fill}>
        {`${noun} ${index + 1} of ${count}`}
      </Text>
      {placesFrom(index, count).map(({ to, ...place }) => (
        <IconButton
          key={place.label}
          {...place}
          tone={to === index ? 'outline' : 'accentText'}
          onPress={() => to !== index && onMove(to)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ bar: { paddingTop: SPACE.xs, paddingLeft: SPACE.lg } });
