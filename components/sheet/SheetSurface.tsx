import BottomSheet, { BottomSheetView } from '@gorhom/bottom-sheet';
import { createContext, memo, type ReactNode, use, useRef } from 'react';
import { Platform, Pressable, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { StyleSheet } from 'react-native-unistyles';

import { useSteadyCallback } from '@/hooks/useSteadyCallback';

type SheetSurfaceProps = { sideMargin: number; onClose: () => void; children: ReactNode };

const FILL = { flex: 1 };
// A slide is a wait, and moves what the clerk is about to tap.
const AT_ONCE = { duration: 0 };
// The library does not close a sheet that is let go exactly where it would end. This puts that place out of reach.
const HAIR = 0.01;
// A browser scrolls a frame with hidden overflow to a field that takes the focus before the sheet is in place.
const UNSCROLLABLE = Platform.select<object>({ web: { overflowX: 'clip', overflowY: 'clip' } });

// The library's own handle and background announce themselves as sliders.
function Grip(): ReactNode {
  return (
    <View style={styles.shoulders}>
      <View style={styles.grip} />
    </View>
  );
}

// Handed past the library, which would otherwise be drawn again at each keystroke in a sheet.
const Content = createContext<ReactNode>(null);

const ShownContent = (): ReactNode => use(Content);

const Panel = memo(function Panel({ sideMargin, onClose }: Omit<SheetSurfaceProps, 'children'>): ReactNode {
  const sheet = useRef<BottomSheet>(null);
  return (
    <GestureHandlerRootView style={FILL}>
      {/* Inside this root, which on Android ignores `pointerEvents` and lets no tap through. */}
      <Pressable aria-hidden tabIndex={-1} testID="outside" onPress={onClose} style={styles.outside} />
      <BottomSheet
        ref={sheet}
        accessible={false}
        animateOnMount={false}
        // Attached, it would clip its content to a height that springs into place, whatever it is told.
        detached
        bottomInset={HAIR}
        enablePanDownToClose
        enableContentPanningGesture={false}
        enableOverDrag={false}
        animationConfigs={AT_ONCE}
        style={{ marginHorizontal: sideMargin }}
        containerStyle={UNSCROLLABLE}
        accessibilityRole="none"
        accessibilityLabel={null}
        backgroundComponent={null}
        handleComponent={Grip}
        onClose={() => {
          // The owner may ask first and stay open; if it closes, the sheet is gone before it is back.
          sheet.current?.expand();
          onClose();
        }}
      >
        <BottomSheetView>
          <ShownContent />
        </BottomSheetView>
      </BottomSheet>
    </GestureHandlerRootView>
  );
});

/** As tall as its content. A swipe down and a tap outside ask to close it. */
export function SheetSurface({ sideMargin, onClose, children }: SheetSurfaceProps): ReactNode {
  const close = useSteadyCallback(onClose);
  return (
    <Content value={children}>
      <Panel sideMargin={sideMargin} onClose={close} />
    </Content>
  );
}

const styles = StyleSheet.create((theme) => ({
  outside: { position: 'absolute', top: 0, right: 0, bottom: 0, left: 0 },
  shoulders: {
    height: theme.radius.panel,
    paddingTop: 10,
    alignItems: 'center',
    borderTopLeftRadius: theme.radius.panel,
    borderTopRightRadius: theme.radius.panel,
    backgroundColor: theme.colors.surface,
  },
  grip: { width: 36, height: 4, borderRadius: 2, backgroundColor: theme.tones.brand.soft },
}));
