import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { undoLast } from '@/store/commands/undo';
import { useAppDispatch } from '@/store/hooks';
import type { UndoStep } from '@/store/slices/notices';

export function UndoLine({ step: { label, detail } }: { step: UndoStep }) {
  const dispatch = useAppDispatch();
  return (
    <View style={layout.row}>
      <View role="status" aria-live="polite" style={layout.fill}>
        <Text variant="label" numberOfLines={2}>
          {label}
        </Text>
        {detail !== undefined && (
          <Text variant="caption" tone="muted">
            {detail}
          </Text>
        )}
      </View>
      <Button kind="quiet" label="Undo" onPress={() => void dispatch(undoLast())} />
    </View>
  );
}
