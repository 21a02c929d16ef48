import { useImperativeHandle, useMemo, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { WebView } from 'react-native-webview';

const styles = StyleSheet.create({ page: { backgroundColor: 'transparent' } });

/**
 * Shows a bundled page, which gets `ref.send(message)` as `window.receive(message)` and can go nowhere
 * else. iOS's bar over the keyboard stays, since its Done is an iPhone's only way to put the keys away.
 */
export default function PageFrame({ ref, html, title, onMessage }) {
  const webView = useRef(null);
  const [life, setLife] = useState(0);
  const source = useMemo(() => ({ html }), [html]);
  const restart = () => setLife(life + 1);

  useImperativeHandle(ref, () => ({
    send: (message) =>
      webView.current.injectJavaScript(
        `window.receive(${JSON.stringify(message)}); true;`,
      ),
    // A script's own focus() leaves the keys with whichever field had them.
    focus: () => webView.current.requestFocus(),
  }));

  return (
    <WebView
      key={life}
      ref={webView}
      source={source}
      accessibilityLabel={title}
      // An address outside this list would be handed to the system's browser.
      originWhitelist={['*']}
      onShouldStartLoadWithRequest={({ url }) => url.startsWith('about:')}
      onMessage={({ nativeEvent }) => onMessage(JSON.parse(nativeEvent.data))}
      onContentProcessDidTerminate={restart}
      onRenderProcessGone={restart}
      keyboardDisplayRequiresUserAction={false}
      automaticallyAdjustContentInsets={false}
      // The page applies the system's text size itself.
      textZoom={100}
      style={styles.page}
    />
  );
}
