import { useImperativeHandle, useMemo, useRef, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { WebView } from 'react-native-webview';

import type { MapFrameProps } from './useMapPage';

// The WebView hands any address outside this list to the phone's browser, so all go to `isPageItself`.
const EVERY_ORIGIN = ['*'];
const isPageItself = ({ url }: { url: string }): boolean => url === 'about:blank';

export function MapFrame({ ref, html, title, onMessage, onKilled }: MapFrameProps): ReactElement {
  const webView = useRef<WebView>(null);
  useImperativeHandle(ref, () => ({ postMessage: (message) => webView.current?.postMessage(message) }), []);
  // As text, since an Android release build can't load a bundled .html file by its address.
  const source = useMemo(() => ({ html }), [html]);
  return (
    <WebView
      ref={webView}
      aria-label={title}
      source={source}
      style={styles.page}
      originWhitelist={EVERY_ORIGIN}
      onShouldStartLoadWithRequest={isPageItself}
      onMessage={({ nativeEvent }) => onMessage(nativeEvent.data)}
      onContentProcessDidTerminate={onKilled}
      onRenderProcessGone={onKilled}
      // Names are placed by their measured width, which Android's font scaling would change.
      textZoom={100}
      scrollEnabled={false}
      overScrollMode="never"
      automaticallyAdjustContentInsets={false}
    />
  );
}

// The WebView is white by default, which would flash in the gauge at night.
const styles = StyleSheet.create({ page: { backgroundColor: 'transparent' } });
