import type { ReactNode } from 'react';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { WebView } from 'react-native-webview';

export type PaperFrameProps = { html: string; label: string; onTap?: () => void };

const TAP_SLOP = 8;
const CLEAR = { backgroundColor: 'transparent' };

/** The document's viewport tag fits it to the width, and two fingers zoom in. */
export function PaperFrame({ html, label, onTap }: PaperFrameProps): ReactNode {
  // Beside the web view's own gestures, so that it still scrolls and zooms.
  const tap = Gesture.Simultaneous(
    Gesture.Native(),
    Gesture.Tap()
      .withTestId('paper-tap')
      .enabled(onTap !== undefined)
      .maxDistance(TAP_SLOP)
      .runOnJS(true)
      .onStart(() => onTap?.()),
  );
  return (
    <GestureDetector gesture={tap}>
      <WebView
        testID="paper"
        aria-label={label}
        source={{ html }}
        style={CLEAR}
        javaScriptEnabled={false}
        dataDetectorTypes={['none']}
        // An iPad's desktop mode would ignore the viewport tag.
        contentMode="mobile"
        textZoom={100}
        minimumFontSize={1}
        setDisplayZoomControls={false}
        nestedScrollEnabled
      />
    </GestureDetector>
  );
}
