import { type ReactNode, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';

import { PREVIEW_WIDTH } from '@/constants/paper';

import type { PaperFrameProps } from './PaperFrame';

const FILL = { flex: 1 };

/** A frame keeps its taps to itself. Repeated on its element, they pass the double-tap guard like any other. */
function passTapsOn(frame: HTMLIFrameElement): () => void {
  const listening = new AbortController();
  function repeat({ type, detail, clientX, clientY, timeStamp, view }: MouseEvent): void {
    const { left, top, width } = frame.getBoundingClientRect();
    const scale = width / PREVIEW_WIDTH;
    const place = { clientX: left + clientX * scale, clientY: top + clientY * scale };
    const copy = new MouseEvent(type, { ...place, detail, bubbles: true, cancelable: true });
    // Each window counts the time from its own start.
    const value = timeStamp + (view ?? window).performance.timeOrigin - performance.timeOrigin;
    frame.dispatchEvent(Object.defineProperty(copy, 'timeStamp', { value, configurable: true }));
  }
  for (const type of ['mousedown', 'click'] as const)
    frame.contentDocument?.addEventListener(type, repeat, { signal: listening.signal });
  return () => listening.abort();
}

export function PaperFrame({ html, label, onTap }: PaperFrameProps): ReactNode {
  const frame = useRef<HTMLIFrameElement>(null);
  const [scale, setScale] = useState(0);
  const takesTaps = onTap !== undefined;

  // A new frame's blank page is there at once, but in quirks mode. Loading another would take several frames.
  useEffect(() => {
    const blank = frame.current?.contentDocument?.open();
    blank?.write('<!doctype html><html lang="en">');
    blank?.close();
  }, []);

  // A new `srcdoc` for each change would flash, lose the scroll position and add to the browser's history.
  useEffect(() => {
    const shown = frame.current?.contentDocument;
    if (!shown) return;
    const { documentElement } = new DOMParser().parseFromString(html, 'text/html');
    shown.documentElement.setAttribute('lang', documentElement.lang);
    shown.documentElement.replaceChildren(...documentElement.childNodes);
  }, [html]);

  useEffect(() => {
    if (!frame.current || !takesTaps) return undefined;
    return passTapsOn(frame.current);
  }, [takesTaps]);

  return (
    <View style={FILL} onLayout={({ nativeEvent }) => setScale(nativeEvent.layout.width / PREVIEW_WIDTH)}>
      <iframe
        ref={frame}
        title={label}
        sandbox="allow-same-origin"
        onClick={onTap}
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
