import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { WebView } from 'react-native-webview';
import { useStore } from 'zustand';
import { wantedViews, type WantedView } from './deviceEngineHost';

function EngineView({ view: { uri, bridge, onDeath } }: { view: WantedView }) {
  const webView = useRef<WebView>(null);
  return (
    <WebView
      ref={webView}
      source={{ uri }}
      incognito
      allowFileAccess
      cacheEnabled={false}
      domStorageEnabled={false}
      // An address outside this list would be opened in the browser, so all are let through to be refused here.
      originWhitelist={['*']}
      onShouldStartLoadWithRequest={({ url }) => url.startsWith('file:')}
      onLoad={() => bridge.loaded((text) => webView.current?.postMessage(text))}
      onMessage={({ nativeEvent }) => bridge.received(nativeEvent.data)}
      onError={onDeath}
      onContentProcessDidTerminate={onDeath}
      onRenderProcessGone={onDeath}
    />
  );
}

/** Holds a web view for each engine while it runs. Mount it once, outside the screens. */
export function EngineViews() {
  return useStore(wantedViews, ({ views }) => views).map((view) => (
    <View key={view.key} style={styles.outOfSight} aria-hidden>
      <EngineView view={view} />
    </View>
  ));
}

const styles = StyleSheet.create({
  // On iOS a web view with `display: none` never loads.
  outOfSight: { position: 'absolute', width: 1, height: 1, opacity: 0, pointerEvents: 'none' },
});
