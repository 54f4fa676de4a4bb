import { View } from 'react-native';
import { Text } from '../content/Text';
import { layout } from '../page/layout';
import { Button } from './Button';
import { IconButton } from './IconButton';

interface Props {
  title: string;
  /** "day", "week" or "month". */
  unit: string;
  onStep(direction: -1 | 1): void;
  isAtEnd?: boolean;
  onToday?(): void;
}

/** Steps through days, weeks or months. */
export function Pager({ title, unit, onStep, isAtEnd, onToday }: Props) {
  return (
    <View style={layout.row}>
      <Text role="heading" aria-level={2} variant="strong" style={layout.fill}>
        {title}
      </Text>
      {onToday && <Button kind="quiet" label="Today" onPress={onToday} />}
      <IconButton isRepeatable icon="chevron-left" label={`Previous ${unit}`} onPress={() => onStep(-1)} />
      <IconButton
        isRepeatable
        icon="chevron-right"
        label={`Next ${unit}`}
        disabled={isAtEnd}
        onPress={() => onStep(1)}
      />
    </View>
  );
}
