import { fireEvent, screen } from '@testing-library/react-native';

/** Waits for the rich-text editor and plays its page: `say(message)` to the app, and `heard(type)` from it. */
export default async function editorPage() {
  const find = () =>
    screen.getByTestId('webView', { includeHiddenElements: true });
  await screen.findByTestId(
    'webView',
    { includeHiddenElements: true },
    { timeout: 30_000 },
  );
  const say = (message) =>
    fireEvent(find(), 'message', {
      nativeEvent: { data: JSON.stringify(message) },
    });

  function heard(type) {
    const messages = [];
    const page = { receive: (message) => messages.push(message) };
    find().props.commands.injectJavaScript.mock.calls.forEach(([script]) =>
      new Function('window', script)(page),
    );
    return messages.filter((message) => message.type === type);
  }

  say({ type: 'ready' });
  return { say, heard, type: (value) => say({ type: 'change', value }) };
}
