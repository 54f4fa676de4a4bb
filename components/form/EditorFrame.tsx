import { type ReactNode, useEffect } from 'react';
import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GUTTER, SPACE } from '@/constants/layout';
import type { Problem } from '@/domain/validation';
import { themedStyles } from '@/hooks/useTheme';
import { ErrorText } from '../content/ErrorText';
import { Text } from '../content/Text';
import { Button } from '../controls/Button';
import { IconButton } from '../controls/IconButton';
import { layout } from '../page/layout';
import { useEditorHost } from './EditorContext';

interface Props {
  title: string;
  hasUnsavedChanges: boolean;
  /** Why Save is disabled. It shows beside Save, since the field at fault may be out of view. */
  problem: Problem;
  failure: Problem;
  onSave(): void;
  /** Stays at the foot of the screen, where a phone's keyboard covers it. */
  footer?: ReactNode;
  children: ReactNode;
}

/** A full-screen form. Save stays in the header, where the keyboard cannot cover it. */
export function EditorFrame({ title, hasUnsavedChanges, problem, failure, onSave, footer, children }: Props) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const { setUnsaved, cancel } = useEditorHost();
  useEffect(() => setUnsaved(hasUnsavedChanges), [hasUnsavedChanges, setUnsaved]);

  return (
    <View role="main" style={styles.screen}>
      <KeyboardAvoidingView behavior="padding" style={[layout.fill, { paddingTop: top }]}>
        <View style={styles.header}>
          <View style={styles.bar}>
            <IconButton icon="x" label="Cancel" onPress={cancel} />
            <View style={layout.fill}>
              <Text role="heading" variant="heading">
                {title}
              </Text>
              <View aria-live="polite">
                {problem !== null && (
                  <Text
                    variant="caption"
                    tone={hasUnsavedChanges ? 'warningText' : 'muted'}
                  >{`Can’t save yet: ${problem.charAt(0).toLowerCase()}${problem.slice(1)}`}</Text>
                )}
              </View>
            </View>
            <Button kind="primary" label="Save" disabled={problem !== null} onPress={onSave} />
          </View>
          <ErrorText message={failure} />
        </View>
        <ScrollView
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.fields, { paddingBottom: footer ? GUTTER : bottom + SPACE.xxxl }]}
        >
          {children}
        </ScrollView>
      </KeyboardAvoidingView>
      {footer && <View style={[styles.footer, { paddingBottom: bottom }]}>{footer}</View>}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  screen: { flex: 1, backgroundColor: colours.canvas },
  header: {
    gap: SPACE.sm,
    paddingHorizontal: GUTTER,
    paddingVertical: SPACE.md,
    borderBottomWidth: 1,
    borderColor: colours.border,
  },
  bar: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  footer: { borderTopWidth: 1, borderColor: colours.border, backgroundColor: colours.card },
  fields: { gap: SPACE.lg, padding: GUTTER },
}));
