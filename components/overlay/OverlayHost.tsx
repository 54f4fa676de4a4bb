import { type ReactNode, createContext, useState } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { themedStyles } from '@/hooks/useTheme';
import { layout } from '../page/layout';

interface Host {
  /** Adds an overlay on top, or redraws it where it is. */
  show(id: string, content: ReactNode): void;
  remove(id: string): void;
}

export const OverlayHostContext = createContext<Host | null>(null);

/** Draws the overlays of one screen above it. Each screen has its own, since iOS presents some above the app's root. */
export function OverlayHost({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const [overlays, setOverlays] = useState<ReadonlyMap<string, ReactNode>>(new Map());
  const [host] = useState<Host>({
    show: (id, content) => setOverlays((shown) => new Map(shown).set(id, content)),
    remove: (id) => setOverlays((shown) => new Map([...shown].filter(([other]) => other !== id))),
  });
  const isCovered = overlays.size > 0;
  return (
    <OverlayHostContext value={host}>
      <View
        // Otherwise Fabric moves the whole screen to a new parent whenever it is covered.
        collapsable={false}
        aria-hidden={isCovered}
        pointerEvents={isCovered ? 'none' : 'auto'}
        style={layout.fill}
      >
        {children}
      </View>
      {/* Always mounted, since it learns of the keyboard only by seeing it open. */}
      <KeyboardAvoidingView
        behavior="padding"
        enabled={isCovered}
        pointerEvents={isCovered ? 'auto' : 'none'}
        style={[StyleSheet.absoluteFill, isCovered && styles.backdrop]}
      >
        {[...overlays].map(([id, content], index) => (
          <View key={id} collapsable={false} style={index === overlays.size - 1 ? layout.fill : styles.under}>
            {content}
          </View>
        ))}
      </KeyboardAvoidingView>
    </OverlayHostContext>
  );
}

const useStyles = themedStyles((colours) => ({
  backdrop: { backgroundColor: colours.backdrop },
  under: { display: 'none' },
}));
