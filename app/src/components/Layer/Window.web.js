// The browser's own modal puts the page behind it out of reach, and gives the focus back.
import { useLayoutEffect, useRef, useState } from 'react';
import { createPortal } from 'react-dom';

import useLatest from '../../utils/useLatest';
import { useIsLeaving } from '../Presence';

export default function Window({ label, onClose, children }) {
  const isLeaving = useIsLeaving();
  const dialog = useRef(null);
  const close = useLatest(onClose);
  // The content comes second, so that a field in it can take the focus from the dialog.
  const [isShown, setIsShown] = useState(false);

  useLayoutEffect(() => {
    if (isLeaving) {
      return undefined;
    }
    const node = dialog.current;
    // Left to itself, the browser would close a sheet that wants to ask first.
    const ask = (event) => {
      event.preventDefault();
      close.current?.();
    };
    node.onkeydown = (event) => {
      if (event.key === 'Escape' && !event.isComposing) {
        ask(event);
      }
    };
    node.oncancel = (event) => {
      if (event.target === node) {
        ask(event);
      }
    };
    node.onclose = () => node.open || node.showModal();
    node.showModal();
    setIsShown(true);
    return () => {
      node.onclose = null;
      node.close();
    };
  }, [isLeaving, close]);

  return createPortal(
    <dialog
      ref={dialog}
      tabIndex={-1}
      aria-label={label}
      aria-hidden={isLeaving || undefined}
      inert={isLeaving}
    >
      {isShown && children}
    </dialog>,
    document.body,
  );
}
