import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import editorPage from '../../../../testUtils/editorPage';
import Editor from '../Editor';

const onChange = jest.fn();
const editor = (props) => (
  <Editor format="html" label="Entry" value="" onChange={onChange} {...props} />
);
const opened = (page) => page.heard('open').map(({ html }) => html);

test('text reaches the page as text, whatever it holds', async () => {
  const value = '<p>"); alert(1); //\u2028</script></p>';
  render(editor({ value }));
  expect(opened(await editorPage())).toEqual([value]);
});

test('markdown is opened as members would see it', async () => {
  render(editor({ format: 'markdown', value: '    **Be** <still>' }));
  expect(opened(await editorPage())).toEqual([
    '<p><strong>Be</strong> &lt;still&gt;</p>\n',
  ]);
});

test('the echo of typing leaves the page alone, and other text replaces it', async () => {
  render(editor());
  const page = await editorPage();
  page.type('<p>a</p>');
  page.type('<p>ab</p>');
  expect(onChange).toHaveBeenLastCalledWith('<p>ab</p>');
  for (const value of ['<p>a</p>', '<p>ab</p>', '<p>theirs</p>']) {
    screen.rerender(editor({ value }));
  }
  expect(opened(page)).toEqual(['', '<p>theirs</p>']);
});

test('the toolbar shows what is on, and runs a tool', async () => {
  render(editor());
  const page = await editorPage();
  page.say({ type: 'tools', active: ['bold'], idle: ['undo'] });
  expect(screen.getByRole('button', { name: 'Bold' })).toBeSelected();
  expect(screen.getByRole('button', { name: 'Undo' })).toBeDisabled();
  fireEvent.press(screen.getByRole('button', { name: 'Italic' }));
  expect(page.heard('run')).toEqual([{ type: 'run', tool: 'italic' }]);
});

test('a tool takes the keyboard for the page, and iOS keeps its Done to put it away', async () => {
  render(editor());
  await editorPage();
  fireEvent.press(screen.getByRole('button', { name: 'Bold' }));
  const { commands, hideKeyboardAccessoryView } =
    screen.getByTestId('webView').props;
  expect(commands.requestFocus).toHaveBeenCalled();
  expect(hideKeyboardAccessoryView).toBeFalsy();
});

test('a page that the system killed comes back with the text, and can go nowhere else', async () => {
  render(editor({ value: '<p>kept</p>' }));
  await editorPage();
  fireEvent(
    screen.getByTestId('webView'),
    Platform.select({
      ios: 'contentProcessDidTerminate',
      android: 'renderProcessGone',
    }),
  );
  expect(opened(await editorPage())).toEqual(['<p>kept</p>']);

  const { onShouldStartLoadWithRequest: mayLoad } =
    screen.getByTestId('webView').props;
  expect([
    mayLoad({ url: 'about:blank' }),
    mayLoad({ url: 'https://example.com' }),
  ]).toEqual([true, false]);
});
