import { StyleSheet, View } from 'react-native';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable } from '../controls/Touchable';
import { layout } from '../page/layout';

interface Props {
  'aria-label'?: string;
  onPress?(): void;
  icon: IconName;
  title: string;
  detail?: string;
  /** The icon is in the accent, since a tap does what it shows. */
  isAction?: boolean;
}

/** One line with no card, for what is mentioned beside a list. Its words line up with a task's title. */
export function QuietRow({ icon, title, detail, isAction, onPress, ...named }: Props) {
  const props = { 'aria-label': detail ? `${title}, ${detail}` : title, ...named, style: styles.row };
  const content = (
    <>
      <Icon name={icon} size={16} tone={isAction ? 'accentText' : 'muted'} />
      <Text variant="label" tone={isAction ? 'text' : 'muted'} numberOfLines={1} style={layout.fill}>
        {title}
      </Text>
      {detail !== undefined && (
        <Text variant="caption" tone="muted" style={styles.detail}>
          {detail}
        </Text>
      )}
    </>
  );
  return onPress ? (
    <Touchable {...props} onPress={onPress}>
      {content}
    </Touchable>
  ) : (
    <View accessible role="group" {...props}>
      {content}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 18,
    paddingLeft: 19,
    paddingRight: SPACE.sm,
  },
  detail: { maxWidth: '55%', textAlign: 'right' },
});
