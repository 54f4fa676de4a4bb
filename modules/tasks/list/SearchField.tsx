import { type Ref, useImperativeHandle, useRef } from 'react';
import { StyleSheet, type TextInput, View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { IconButton } from '@/components/controls/IconButton';
import { Input } from '@/components/form/Input';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';

interface Props {
  label: string;
  query: string;
  onChange(query: string): void;
  ref?: Ref<{ clear(): void }>;
}

export function SearchField({ label, query, onChange, ref }: Props) {
  const input = useRef<TextInput>(null);
  function clear() {
    input.current?.clear();
    onChange('');
  }
  useImperativeHandle(ref, () => ({ clear }));
  return (
    <View style={styles.field}>
      <Input
        ref={input}
        label={label}
        placeholder={label}
        enterKeyHint="search"
        autoCorrect={false}
        autoCapitalize="none"
        onChangeText={onChange}
        style={styles.input}
      />
      <View style={styles.lens}>
        <Icon name="search" size={18} />
      </View>
      {query !== '' && (
        <IconButton isBare icon="x" label="Clear search" onPress={clear} style={styles.clear} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { justifyContent: 'center' },
  input: { paddingLeft: 40, paddingRight: TOUCH_TARGET },
  lens: { position: 'absolute', left: SPACE.md, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
});
