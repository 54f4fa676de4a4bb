import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { layout } from '../page/layout';
import { Touchable, type TouchableProps } from './Touchable';

interface Props extends TouchableProps {
  label: string;
  icon?: IconName;
  detail?: string;
  isDanger?: boolean;
  trailing?: ReactNode;
}

export function MenuRow({ label, icon, detail, isDanger, trailing, ...props }: Props) {
  return (
    <Touchable
      aria-label={detail === undefined ? label : `${label}, ${detail}`}
      {...props}
      style={styles.row}
    >
      {icon && <Icon name={icon} size={18} tone={isDanger ? 'dangerText' : 'accentText'} />}
      <Text tone={isDanger ? 'dangerText' : 'text'} numberOfLines={2} style={layout.fill}>
        {label}
      </Text>
      {detail !== undefined && (
        <Text variant="caption" tone="muted" style={styles.detail}>
          {detail}
        </Text>
      )}
      {trailing}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_TARGET + SPACE.xs, flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  detail: { maxWidth: '60%', textAlign: 'right' },
});
