import { useEffect, useImperativeHandle, useRef } from 'react';

const FILL = { flex: 1, width: '100%', minHeight: 0, border: 0 };

/** The sandbox keeps the page from the app's storage and session. */
export default function PageFrame({ ref, html, title, onMessage }) {
  const frame = useRef(null);

  useImperativeHandle(ref, () => ({
    send: (message) => frame.current.contentWindow.postMessage(message, '*'),
    focus: () => frame.current.focus(),
  }));

  useEffect(() => {
    const listen = ({ source, data }) => {
      if (source === frame.current?.contentWindow) {
        onMessage(JSON.parse(data));
      }
    };
    window.addEventListener('message', listen);
    return () => window.removeEventListener('message', listen);
  }, [onMessage]);

  return (
    <iframe
      ref={frame}
      title={title}
      srcDoc={html}
      sandbox="allow-scripts"
      style={FILL}
    />
  );
}
