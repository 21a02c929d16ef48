// The page inside components/RichEditor. The app draws the toolbar; the two talk in JSON messages.
import { Editor } from '@tiptap/core';

import { withWritableEmphasis } from './emphasis';
import { extensionsFor } from './extensions';
import { tidyPaste } from './paste';

/** What each toolbar button does, and the node or mark that shows it as on. */
const TOOLS = {
  bold: { run: (chain) => chain.toggleBold(), on: 'bold' },
  italic: { run: (chain) => chain.toggleItalic(), on: 'italic' },
  heading: { run: (chain) => chain.toggleHeading({ level: 2 }), on: 'heading' },
  quote: { run: (chain) => chain.toggleBlockquote(), on: 'blockquote' },
  bullets: { run: (chain) => chain.toggleBulletList(), on: 'bulletList' },
  numbers: { run: (chain) => chain.toggleOrderedList(), on: 'orderedList' },
  undo: { run: (chain) => chain.undo() },
  redo: { run: (chain) => chain.redo() },
};

let editor;

function send(message) {
  const text = JSON.stringify(message);
  if (window.ReactNativeWebView) {
    window.ReactNativeWebView.postMessage(text);
  } else {
    window.parent.postMessage(text, '*');
  }
}

function valueAs(format) {
  if (editor.isEmpty) {
    return '';
  }
  const { markdown } = editor;
  return format === 'markdown'
    ? markdown
        .serialize(withWritableEmphasis(editor.getJSON(), markdown))
        .trim()
    : editor.getHTML();
}

let lastTools;

function reportTools() {
  const names = Object.keys(TOOLS);
  const active = names.filter(
    (name) => TOOLS[name].on && editor.isActive(TOOLS[name].on),
  );
  const idle = ['undo', 'redo'].filter((name) => !editor.can()[name]());
  const tools = JSON.stringify([active, idle]);
  if (tools !== lastTools) {
    lastTools = tools;
    send({ type: 'tools', active, idle });
  }
}

const handlers = {
  /** Starts afresh, so that Undo cannot bring back the text that was replaced. */
  open({ html, format, label, placeholder, editable }) {
    editor?.destroy();
    editor = new Editor({
      element: document.querySelector('main'),
      extensions: extensionsFor({ format, placeholder }),
      content: html,
      editable,
      editorProps: {
        attributes: {
          role: 'textbox',
          'aria-label': label,
          'aria-multiline': 'true',
          'aria-readonly': String(!editable),
          tabindex: '0',
        },
        transformPastedHTML: tidyPaste,
      },
      onTransaction({ transaction }) {
        if (transaction.docChanged) {
          send({ type: 'change', value: valueAs(format) });
        }
        reportTools();
      },
    });
    document.title = label;
    reportTools();
  },
  theme({ variables }) {
    Object.entries(variables).forEach(([name, value]) =>
      document.documentElement.style.setProperty(`--${name}`, value),
    );
  },
  run({ tool }) {
    // The chain's own focus waits for the next frame, by when keys may have been lost.
    editor.view.focus();
    TOOLS[tool].run(editor.chain().scrollIntoView()).run();
  },
};

window.receive = (message) => handlers[message.type](message);
window.addEventListener('message', ({ source, data }) => {
  if (source === window.parent && source !== window) {
    window.receive(data);
  }
});
send({ type: 'ready' });
