import { useEffect, useImperativeHandle, useRef, type ReactElement } from 'react';

import type { MapFrameProps } from './useMapPage';

const FILL = { width: '100%', height: '100%', border: 0, pointerEvents: 'none' } as const;

export function MapFrame({ ref, html, title, onMessage }: MapFrameProps): ReactElement {
  const frame = useRef<HTMLIFrameElement>(null);
  // The sandbox gives the page no origin to address it by.
  useImperativeHandle(
    ref,
    () => ({ postMessage: (message) => frame.current?.contentWindow?.postMessage(message, '*') }),
    [],
  );
  useEffect(() => {
    const listen = ({ source, data }: MessageEvent): void => {
      if (source === frame.current?.contentWindow) onMessage(String(data));
    };
    window.addEventListener('message', listen);
    return () => window.removeEventListener('message', listen);
  }, [onMessage]);
  return (
    <iframe ref={frame} title={title} srcDoc={html} sandbox="allow-scripts" tabIndex={-1} style={FILL} />
  );
}
