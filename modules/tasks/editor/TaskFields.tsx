import { useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';
import { Card } from '@/components/content/Card';
import type { Disclosure } from '@/components/form/FieldRow';
import { DetailRows } from './DetailRows';
import type { TaskForm } from './useTaskForm';
import { WhenRows } from './WhenRows';

/** One row for each field. One is open at a time, so that the rest still read at a glance. */
export function TaskFields({ form }: { form: TaskForm }) {
  const [openRow, setOpenRow] = useState<string | null>(null);
  const row = (label: string): Disclosure => ({
    label,
    isOpen: openRow === label,
    onToggle() {
      Keyboard.dismiss();
      setOpenRow(openRow === label ? null : label);
    },
  });
  return (
    <>
      <Card style={styles.card}>
        <WhenRows form={form} row={row} />
      </Card>
      <Card style={styles.card}>
        <DetailRows form={form} row={row} />
      </Card>
    </>
  );
}

const styles = StyleSheet.create({ card: { gap: 0, padding: 0 } });
