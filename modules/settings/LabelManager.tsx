import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Dot } from '@/components/content/Dot';
import { Text } from '@/components/content/Text';
import { IconButton } from '@/components/controls/IconButton';
import { Confirm } from '@/components/overlay/Confirm';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import type { Category, Tag } from '@/domain/records';
import { LABEL_NOUNS, type LabelKind } from '@/domain/records/labels';
import { LabelNameDialog } from '@/modules/tasks/fields/LabelNameDialog';
import { removeLabel, renameLabel } from '@/store/commands/labels';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { Section } from './Section';

export function LabelManager({ kind, title }: { kind: LabelKind; title: string }) {
  const dispatch = useAppDispatch();
  const labels: (Tag | Category)[] = useAppSelector(({ data }) => data[kind]);
  const [renaming, setRenaming] = useState<Tag | null>(null);
  const [deleting, setDeleting] = useState<Tag | null>(null);
  const noun = LABEL_NOUNS[kind];

  return (
    <Section isMenu title={title}>
      {labels.length === 0 && (
        <Text variant="caption" tone="muted" style={{ paddingVertical: SPACE.md }}>
          None yet. Create a {noun} while adding or editing a task.
        </Text>
      )}
      {labels.map((label) => (
        <View key={label.id} style={[layout.row, { marginRight: -SPACE.md }]}>
          {'colour' in label && <Dot colour={label.colour} size={10} />}
          <Text style={styles.name}>{kind === 'tags' ? `#${label.name}` : label.name}</Text>
          <IconButton
            isBare
            icon="edit-2"
            label={`Rename ${label.name}`}
            onPress={() => setRenaming(label)}
          />
          <IconButton
            isBare
            icon="trash-2"
            label={`Delete ${label.name}`}
            onPress={() => setDeleting(label)}
          />
        </View>
      ))}
      {renaming && (
        <LabelNameDialog
          kind={kind}
          title={`Rename ${noun}`}
          action="Save"
          initialName={renaming.name}
          takenNames={labels.filter(({ id }) => id !== renaming.id).map(({ name }) => name)}
          onName={(name) => dispatch(renameLabel(kind, renaming.id, name))}
          onClose={() => setRenaming(null)}
        />
      )}
      {deleting && (
        <Confirm
          title={`Delete “${deleting.name}”?`}
          message={`Its tasks are kept, without this ${noun}.`}
          answers={[
            {
              label: 'Delete',
              perform: () => dispatch(removeLabel(kind, deleting.id)),
            },
          ]}
          onClose={() => setDeleting(null)}
        />
      )}
    </Section>
  );
}

// Without a least width, a browser keeps a long word whole and pushes the buttons out.
const styles = StyleSheet.create({ name: { flex: 1, minWidth: 0 } });
