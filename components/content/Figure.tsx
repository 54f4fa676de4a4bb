import { Card } from './Card';
import { Text } from './Text';

/** One number with its name, as a tile in a row of them. */
export function Figure({ value, label }: { value: string; label: string }) {
  return (
    <Card accessible style={{ flex: 1, gap: 0 }}>
      <Text variant="title">{value}</Text>
      <Text variant="caption" tone="muted">
        {label}
      </Text>
    </Card>
  );
}
