import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '@/constants/layout';
import type { Problem } from '@/domain/validation';
import { ErrorText } from '../content/ErrorText';
import { Text } from '../content/Text';

interface Props {
  label: string;
  problem?: Problem;
  children: ReactNode;
}

export function Field({ label, problem, children }: Props) {
  return (
    <View style={styles.field}>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      {children}
      <ErrorText message={problem} />
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: SPACE.xs } });
