import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { LIVE_IN_BROWSER } from '@/hooks/useAnnouncement';
import { undoLast } from '@/store/commands/undo';
import { useAppDispatch } from '@/store/hooks';
import type { UndoStep } from '@/store/slices/notices';

/** Undo keeps to the foot, so it stays under the finger whatever the step before it has to say. */
export function UndoLine({ step: { label, detail }, children }: { step: UndoStep; children?: ReactNode }) {
  const dispatch = useAppDispatch();
  return (
    <View style={layout.row}>
      <View style={layout.fill}>
        <View role="status" aria-live={LIVE_IN_BROWSER} style={styles.words}>
          <Text variant="label" numberOfLines={2}>
            {label}
          </Text>
          {detail !== undefined && (
            <Text variant="caption" tone="muted">
              {detail}
            </Text>
          )}
        </View>
        {children}
      </View>
      <Button kind="quiet" label="Undo" onPress={() => void dispatch(undoLast())} style={styles.undo} />
    </View>
  );
}

const styles = StyleSheet.create({ words: { paddingVertical: 3 }, undo: { alignSelf: 'flex-end' } });
