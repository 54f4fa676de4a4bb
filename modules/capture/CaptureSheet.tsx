import { StackActions, useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { IconButton } from '@/components/controls/IconButton';
import { Segmented } from '@/components/controls/Segmented';
import { Sheet } from '@/components/overlay/Sheet';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import type { StackRoutes } from '@/constants/routes';
import type { EntryField } from '@/domain/entry';
import { keptAsOne } from '@/domain/entry/reshape';
import { InlineNotice } from '@/modules/notices/InlineNotice';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { captureHandedOver, captureTyped } from '@/store/slices/capture';
import { CaptureInput } from './CaptureInput';
import { CaptureReminder } from './CaptureReminder';
import { HeadingsNote } from './HeadingsNote';
import { KeptListActions } from './KeptListActions';
import { LabelSuggestions } from './LabelSuggestions';
import { PartChips } from './PartChips';
import { PartChoices } from './PartChoices';
import { Preview } from './Preview';
import { ReadWords } from './ReadWords';
import { useCapture } from './useCapture';

const KINDS = { task: 'Task', block: 'Time block', habit: 'Habit' };

const EXAMPLES = [
  'Draft chapter today at 17:00 !high',
  'Call the bank tomorrow at 3',
  'Lab report due Friday #uni',
  'Read the brief for 45 min',
  'Pay rent every 1st',
];

const HINT = (
  <Text variant="caption" tone="muted">
    Type a day, a time, !high, #tag or ~30m, or tap below.
  </Text>
);

const LIST_HINT = (
  <Text variant="caption" tone="muted">
    For tasks that don’t have their own:
  </Text>
);

export function CaptureSheet({ origin }: { origin: StackRoutes['Capture'] }) {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const capture = useCapture(origin);
  const rewrites = useAppSelector((state) => state.capture.rewrites);
  const [openField, setOpenField] = useState<EntryField | null>(null);
  const { entry, drafts, shared, problem, unkeptRepeat } = capture;
  const hasText = entry.text.trim() !== '';
  const isList = drafts.length !== 1;

  function close() {
    // The sheet reports its closing even when the route has already been replaced.
    if (navigation.isFocused()) navigation.goBack();
  }
  const goTo = <Route extends keyof StackRoutes>(route: Route, params: StackRoutes[Route]) =>
    navigation.dispatch(StackActions.replace(route, params));

  function chooseKind(kind: keyof typeof KINDS) {
    if (kind === 'block') goTo('BlockEditor', { capture: origin });
    if (kind === 'habit') goTo('HabitEditor', { capture: origin });
  }
  function openEditor() {
    dispatch(captureHandedOver(shared));
    goTo('TaskEditor', {});
  }
  function submit() {
    setOpenField(null);
    void capture.submit();
  }

  const actions = (
    <View style={layout.row}>
      {isList ? (
        <Button label="Keep as one" onPress={() => capture.setEntry(keptAsOne(entry, capture.parts))} />
      ) : (
        <Button icon="maximize-2" label="More" onPress={openEditor} />
      )}
      <Button
        kind="primary"
        label={drafts.length > 1 ? `Add ${drafts.length} tasks` : 'Add task'}
        onPress={submit}
        style={layout.fill}
      />
    </View>
  );

  return (
    <Sheet label="Quick add" onClose={close} footer={actions} openPanel={openField}>
      <View style={layout.row}>
        <View style={layout.fill}>
          <Segmented label="What to add" options={KINDS} value="task" onChange={chooseKind} />
        </View>
        <IconButton icon="x" label="Close" onPress={close} />
      </View>
      <CaptureInput
        text={entry.text}
        rewrites={rewrites}
        parts={capture.parts}
        placeholder={`Try “${EXAMPLES[rewrites % EXAMPLES.length]}”`}
        onChangeText={(text) => dispatch(captureTyped(text))}
        onSubmit={submit}
      />
      <LabelSuggestions capture={capture} />
      <View style={styles.status}>
        <ErrorText message={problem} />
        {(problem === null || drafts.length > 1) && (
          <InlineNotice showsUndo={!hasText}>{hasText ? <Preview drafts={drafts} /> : HINT}</InlineNotice>
        )}
        {!isList && <ReadWords text={entry.text} parts={capture.parts} />}
      </View>
      <ErrorText
        tone="warningText"
        message={
          unkeptRepeat &&
          `Can’t repeat “${unkeptRepeat}”, so it stays in the title. Tap Repeat for other rules.`
        }
      />
      <HeadingsNote capture={capture} />
      <KeptListActions capture={capture} />
      {drafts.length > 1 && LIST_HINT}
      <PartChips capture={capture} openField={openField} onOpen={setOpenField} />
      <CaptureReminder drafts={drafts} />
      {openField && <PartChoices capture={capture} field={openField} onChosen={() => setOpenField(null)} />}
    </Sheet>
  );
}

// The height is kept, so that the sheet does not jump between typing and saving.
const styles = StyleSheet.create({
  status: { minHeight: TOUCH_TARGET, justifyContent: 'center', gap: SPACE.xs },
});
