import BottomSheet, {
  BottomSheetBackdrop,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
  BottomSheetScrollView,
  type BottomSheetScrollViewMethods,
  useBottomSheet,
} from '@gorhom/bottom-sheet';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GUTTER, RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { SPRING } from '@/constants/motion';
import { useEscapeKey } from '@/hooks/useEscapeKey';
import { themedStyles } from '@/hooks/useTheme';
import { clearOfFooter } from '../page/clearOfFooter';
import { UNSCROLLABLE } from '../page/unscrollable';
import { TapCatcher } from '../taps/TapCatcher';
import { modalProps } from './modalProps';

interface Props {
  label: string;
  onClose(): void;
  /** Stays in view while the rest scrolls. */
  footer: ReactNode;
  /** Names what has opened at the content's end, which is then scrolled into view. Null goes back to the top. */
  openPanel: string | null;
  children: ReactNode;
}

const FOOTER_PADDING = { top: SPACE.sm, bottom: SPACE.md };

function Backdrop(props: BottomSheetBackdropProps) {
  const styles = useStyles();
  const { close } = useBottomSheet();
  return (
    <BottomSheetBackdrop
      {...props}
      accessible={false}
      accessibilityRole="none"
      accessibilityLabel=""
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      opacity={1}
      // Its own tap handler would take the second half of the double tap that opened the sheet.
      pressBehavior="none"
      style={[props.style, styles.backdrop]}
    >
      <TapCatcher onPress={close} />
    </BottomSheetBackdrop>
  );
}

function Handle() {
  return <View testID="sheet handle" style={useStyles().handle} />;
}

function Background({ style }: BottomSheetBackgroundProps) {
  return <View style={[style, useStyles().background]} />;
}

/** A bottom sheet as tall as its content, which rides above the keyboard. */
export function Sheet({ label, onClose, footer, openPanel, children }: Props) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const scroller = useRef<BottomSheetScrollViewMethods>(null);
  // The sheet takes its height from what scrolls, so that has room for the footer, which lies over it.
  const [footerHeight, setFooterHeight] = useState(
    FOOTER_PADDING.top + TOUCH_TARGET + FOOTER_PADDING.bottom + bottom,
  );
  useEscapeKey(onClose);
  useEffect(() => {
    const frame = requestAnimationFrame(() =>
      openPanel === null
        ? scroller.current?.scrollTo({ y: 0, animated: false })
        : scroller.current?.scrollToEnd({ animated: false }),
    );
    return () => cancelAnimationFrame(frame);
  }, [openPanel]);
  return (
    <View {...modalProps(onClose)} aria-label={label} style={styles.place}>
      <BottomSheet
        // As one accessible element it would hide its content from VoiceOver.
        accessible={false}
        accessibilityRole="none"
        accessibilityLabel={null}
        enablePanDownToClose
        enableContentPanningGesture={false}
        keyboardBlurBehavior="restore"
        containerStyle={UNSCROLLABLE}
        topInset={top + SPACE.sm}
        animationConfigs={SPRING}
        backdropComponent={Backdrop}
        backgroundComponent={Background}
        handleComponent={Handle}
        onClose={onClose}
      >
        <BottomSheetScrollView
          ref={scroller}
          style={clearOfFooter(footerHeight)}
          keyboardShouldPersistTaps="always"
        >
          <View style={[styles.content, { paddingBottom: footerHeight }]}>{children}</View>
        </BottomSheetScrollView>
        <View
          onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
          style={[styles.footer, { marginTop: -footerHeight, paddingBottom: FOOTER_PADDING.bottom + bottom }]}
        >
          {footer}
        </View>
      </BottomSheet>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  place: { flex: 1 },
  backdrop: { backgroundColor: colours.backdrop },
  background: {
    borderTopLeftRadius: RADIUS.pill,
    borderTopRightRadius: RADIUS.pill,
    backgroundColor: colours.card,
  },
  handle: {
    width: 40,
    height: 4,
    borderRadius: 2,
    margin: SPACE.md,
    alignSelf: 'center',
    backgroundColor: colours.outline,
  },
  footer: { paddingTop: FOOTER_PADDING.top, paddingHorizontal: GUTTER, backgroundColor: colours.card },
  content: { gap: SPACE.sm, paddingHorizontal: GUTTER },
}));
