import BottomSheet, { type BottomSheetBackgroundProps, BottomSheetView } from '@gorhom/bottom-sheet';
import type { ReactNode } from 'react';
import { Platform, Pressable, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { Easing } from 'react-native-reanimated';
import { StyleSheet } from 'react-native-unistyles';

import { useScrollLock } from '@/hooks/useScrollLock';

import type { Sliding } from './useSliding';

type SheetSurfaceProps = Sliding & { sideMargin: number; children: ReactNode };

const FILL = { flex: 1 };
const SLIDE = { duration: 180, easing: Easing.out(Easing.cubic) };
// A browser scrolls a frame with hidden overflow to a field that takes the focus while the sheet slides in.
const UNSCROLLABLE = Platform.select<object>({ web: { overflowX: 'clip', overflowY: 'clip' } });

// The library's own handle and background announce themselves as sliders.
function Grip(): ReactNode {
  return (
    <View ref={useScrollLock()} style={styles.shoulders}>
      <View style={styles.grip} />
    </View>
  );
}

const Ground = ({ style }: BottomSheetBackgroundProps): ReactNode => <View style={[style, styles.ground]} />;

/** The sliding panel, as tall as its content. */
export function SheetSurface({
  sideMargin,
  ref,
  slideOut,
  onSlidOut,
  children,
}: SheetSurfaceProps): ReactNode {
  return (
    <GestureHandlerRootView style={FILL}>
      {/* Inside this root, which on Android ignores `pointerEvents` and lets no tap through. */}
      <Pressable aria-hidden tabIndex={-1} testID="outside" onPress={slideOut} style={styles.outside} />
      <BottomSheet
        ref={ref}
        accessible={false}
        enablePanDownToClose
        enableContentPanningGesture={false}
        animationConfigs={SLIDE}
        style={{ marginHorizontal: sideMargin }}
        containerStyle={UNSCROLLABLE}
        accessibilityRole="none"
        accessibilityLabel={null}
        backgroundComponent={Ground}
        handleComponent={Grip}
        onClose={onSlidOut}
      >
        <BottomSheetView>{children}</BottomSheetView>
      </BottomSheet>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create((theme) => ({
  outside: { position: 'absolute', top: 0, right: 0, bottom: 0, left: 0 },
  ground: {
    borderTopLeftRadius: theme.radius.panel,
    borderTopRightRadius: theme.radius.panel,
    backgroundColor: theme.colors.surface,
  },
  shoulders: { height: theme.radius.panel, paddingTop: 10, alignItems: 'center' },
  grip: { width: 36, height: 4, borderRadius: 2, backgroundColor: theme.tones.brand.soft },
}));
