import { type ReactNode, useRef } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { COLUMN_WIDTH, RADIUS, SPACE } from '@/constants/layout';
import { useCloseWithScreen } from '@/hooks/useCloseWithScreen';
import { useCountAsOpenDialog } from '@/hooks/useHasOpenDialog';
import { themedStyles } from '@/hooks/useTheme';
import { Text } from '../content/Text';
import { TapCatcher } from '../taps/TapCatcher';
import { Overlay } from './Overlay';
import { Rise } from './Rise';

interface Props {
  title: string;
  message?: string;
  onClose(): void;
  children: ReactNode;
}

/** A question or a short menu, in thumb's reach. It shows for as long as it is mounted. */
export function Dialog({ title, message, onClose, children }: Props) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const headingRef = useRef<View>(null);
  useCountAsOpenDialog();
  useCloseWithScreen(onClose);
  return (
    <Overlay label={title} headingRef={headingRef} onClose={onClose}>
      <View style={[styles.place, { paddingTop: top + SPACE.md, paddingBottom: bottom + SPACE.md }]}>
        <Rise style={styles.panel}>
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            <View ref={headingRef} accessible role="heading">
              <Text variant="heading" numberOfLines={3}>
                {title}
              </Text>
            </View>
            {message !== undefined && <Text tone="muted">{message}</Text>}
            {children}
          </ScrollView>
        </Rise>
        <TapCatcher onPress={onClose} />
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles((colours) => ({
  place: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', paddingHorizontal: SPACE.md },
  panel: {
    zIndex: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH - 2 * SPACE.md,
    flexShrink: 1,
    borderRadius: RADIUS.pill,
    borderWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.card,
    overflow: 'hidden',
  },
  content: { gap: SPACE.md, padding: SPACE.xl },
}));
