import { type ReactNode, useRef, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { GUTTER, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { Icon } from '../content/Icon';
import { Touchable } from './Touchable';

/** One line of chips that scrolls from edge to edge, with an arrow for as long as some lie beyond it. */
export function ChipStrip({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const scroller = useRef<ScrollView>(null);
  const sizes = useRef({ width: 0, content: 0, offset: 0 });
  const [hasMore, setHasMore] = useState(false);
  function note(change: Partial<typeof sizes.current>) {
    const { width, content, offset } = Object.assign(sizes.current, change);
    setHasMore(width > 0 && offset + width < content - GUTTER);
  }
  function advance() {
    const { width, offset } = sizes.current;
    scroller.current?.scrollTo({ x: offset + width - 2 * TOUCH_TARGET });
  }

  return (
    <View style={styles.strip} onLayout={({ nativeEvent }) => note({ width: nativeEvent.layout.width })}>
      <ScrollView
        ref={scroller}
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="always"
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => note({ offset: nativeEvent.contentOffset.x })}
        onContentSizeChange={(content) => note({ content })}
        contentContainerStyle={styles.chips}
      >
        {children}
      </ScrollView>
      {hasMore && (
        <Touchable aria-label="Further choices" onPress={advance} style={styles.arrow}>
          <View style={styles.edge} />
          <Icon name="chevron-right" tone="accentText" />
        </Touchable>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  strip: { flexDirection: 'row' },
  chips: { gap: SPACE.sm, paddingHorizontal: GUTTER },
  arrow: { width: TOUCH_TARGET, alignItems: 'center', justifyContent: 'center' },
  edge: { position: 'absolute', left: 0, top: 0, bottom: 0, width: 1, backgroundColor: colours.border },
}));
