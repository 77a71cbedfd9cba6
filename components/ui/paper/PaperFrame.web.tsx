import { type ReactNode, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';

import { PREVIEW_WIDTH } from '@/constants/paper';

import type { PaperFrameProps } from './PaperFrame';

const FILL = { flex: 1 };

export function PaperFrame({ html, label, onTap }: PaperFrameProps): ReactNode {
  const frame = useRef<HTMLIFrameElement>(null);
  const [loads, setLoads] = useState(0);
  const [scale, setScale] = useState(0);

  // A new `srcdoc` for each change would flash, lose the scroll position and add to the browser's history.
  useEffect(() => {
    const shown = frame.current?.contentDocument;
    if (loads === 0 || !shown) return;
    const { documentElement } = new DOMParser().parseFromString(html, 'text/html');
    shown.documentElement.lang = documentElement.lang;
    shown.documentElement.replaceChildren(...documentElement.childNodes);
  }, [html, loads]);

  useEffect(() => {
    const shown = frame.current?.contentDocument;
    if (loads === 0 || !shown || !onTap) return undefined;
    shown.addEventListener('click', onTap);
    return () => shown.removeEventListener('click', onTap);
  }, [onTap, loads]);

  return (
    <View style={FILL} onLayout={({ nativeEvent }) => setScale(nativeEvent.layout.width / PREVIEW_WIDTH)}>
      <iframe
        ref={frame}
        title={label}
        sandbox="allow-same-origin"
        srcDoc='<!doctype html><html lang="en">'
        onLoad={() => setLoads((count) => count + 1)}
        style={{
          position: 'absolute',
          width: PREVIEW_WIDTH,
          height: `${100 / (scale || 1)}%`,
          border: 0,
          transform: `scale(${scale})`,
          transformOrigin: '0 0',
        }}
      />
    </View>
  );
}
