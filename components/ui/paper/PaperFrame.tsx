import { type ReactNode, useReducer } from 'react';
import { View } from 'react-native';
import { WebView } from 'react-native-webview';

import { useTapThrough } from '@/hooks/useTapThrough';

export type PaperFrameProps = { html: string; label: string; onTap?: () => void };

const FILL = { flex: 1 };
const CLEAR = { backgroundColor: 'transparent' };

/** The document's viewport tag fits it to the width, and two fingers zoom in. */
export function PaperFrame({ html, label, onTap }: PaperFrameProps): ReactNode {
  // The system may end the web view's process, which leaves the view blank for good.
  const [life, remount] = useReducer((count: number) => count + 1, 0);
  const tap = useTapThrough(onTap);
  return (
    <View style={FILL} {...tap}>
      <WebView
        key={life}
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
        onContentProcessDidTerminate={remount}
        onRenderProcessGone={remount}
      />
    </View>
  );
}
