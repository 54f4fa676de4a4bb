import { ScrollView, StyleSheet, View, useWindowDimensions } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Dialog } from '@/components/overlay/Dialog';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { countOf } from '@/domain/format';
import type { TaskDraft } from '@/domain/tasks/draft';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { allDetailsOf } from './draftDetails';

/** Leaves room for the title and the button. */
const SHARE_OF_WINDOW = 0.6;

/** Every task of a paste in full. It is drawn only on request, so typing does not pay for it. */
export function AllLinesDialog({ drafts, onClose }: { drafts: TaskDraft[]; onClose(): void }) {
  const today = useAppSelector(selectToday);
  const maxHeight = useWindowDimensions().height * SHARE_OF_WINDOW;
  return (
    <Dialog title={`${countOf(drafts.length, 'task')} to add`} onClose={onClose}>
      <ScrollView nestedScrollEnabled tabIndex={0} style={{ maxHeight }} contentContainerStyle={styles.list}>
        {drafts.map((draft, index) => {
          const details = allDetailsOf(draft, today);
          return (
            <View key={index} style={styles.task}>
              <Text variant="caption" tone="muted" style={styles.number}>
                {index + 1}
              </Text>
              <View style={layout.fill}>
                <Text variant="strong">{draft.title}</Text>
                {details !== '' && (
                  <Text variant="caption" tone="muted">
                    {details}
                  </Text>
                )}
                {draft.steps.length > 0 && (
                  <Text variant="label" tone="muted">
                    {draft.steps.map(({ text, isDone }) => `${isDone ? '✓' : '•'} ${text}`).join('\n')}
                  </Text>
                )}
              </View>
            </View>
          );
        })}
      </ScrollView>
      <Button kind="primary" label="Done" onPress={onClose} />
    </Dialog>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.md },
  task: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.sm },
  number: { minWidth: SPACE.xxl, textAlign: 'right' },
});
