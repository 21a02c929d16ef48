jest.mock('react-native-webview', () => {
  const { useImperativeHandle, useState } = require('react');
  const { View } = require('react-native');

  // A test reads what the app asked of the page from the view's `commands`.
  function WebView({ ref, source, ...props }) {
    const [commands] = useState(() => ({
      injectJavaScript: jest.fn(),
      requestFocus: jest.fn(),
    }));
    useImperativeHandle(ref, () => commands);
    return <View testID="webView" commands={commands} {...props} />;
  }
  return { WebView };
});
