import { Keyboard, StyleSheet, View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { Touchable } from '@/components/controls/Touchable';
import { Input } from '@/components/form/Input';
import { submitOnEnter } from '@/components/form/submitOnEnter';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { TEXT_STYLES } from '@/constants/typography';
import { NoteLinks } from './NoteLinks';
import type { TaskForm } from './useTaskForm';

interface Props {
  form: TaskForm;
  canSave: boolean;
  onMark(isDone: boolean): void;
}

/** The done circle, beside the title and the notes. On a new task that came in ticked, it changes only the draft. */
export function TaskHeading({ form, canSave, onMark }: Props) {
  const { stored, isDone, opened, draft, update, problems } = form;
  return (
    <View style={styles.heading}>
      {(stored || opened.isDone) && (
        <Touchable
          aria-label={isDone ? 'Reopen' : 'Mark done'}
          disabled={stored !== undefined && !canSave}
          onPress={() => (stored ? onMark(!isDone) : update({ isDone: !isDone }))}
          style={styles.circle}
        >
          <CheckCircle isChecked={isDone} size={28} />
        </Touchable>
      )}
      <View style={layout.fill}>
        <Input
          isBare
          label="Title"
          placeholder="Title"
          initialText={draft.title}
          autoFocus={opened.title === ''}
          enterKeyHint="done"
          {...submitOnEnter(Keyboard.dismiss)}
          onChangeText={(title) => update({ title })}
          style={styles.title}
        />
        {draft.title !== opened.title && <ErrorText message={problems.title} />}
        <Input
          isBare
          label="Notes"
          placeholder="Add notes"
          initialText={draft.notes}
          onChangeText={(notes) => update({ notes })}
        />
        <ErrorText message={problems.notes} />
        <NoteLinks notes={draft.notes} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'flex-start' },
  circle: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    marginTop: 1,
  },
  title: { ...TEXT_STYLES.title, paddingVertical: SPACE.sm },
});
