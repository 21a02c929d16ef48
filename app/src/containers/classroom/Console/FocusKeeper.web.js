import { useEffect, useRef } from 'react';
import { View } from 'react-native';

/**
 * A View that keeps a keyboard's place. When the focused control goes, what held it takes the focus:
 * not the next control, which a second Enter would press.
 */
export default function FocusKeeper(props) {
  const view = useRef(null);

  useEffect(() => {
    const root = view.current;
    let path = [];
    const remember = (event) => (path = event.composedPath());
    const observer = new MutationObserver((changes) => {
      if (path.length === 0 || path[0].isConnected) {
        return;
      }
      // A row that has moved counts as gone, so the focus stays at the head of its queue.
      const gone = changes.flatMap(({ removedNodes }) => [...removedNodes]);
      const heir = path[path.findLastIndex((node) => gone.includes(node)) + 1];
      path = [];
      if (document.activeElement === document.body) {
        heir.setAttribute('tabindex', heir.tabIndex);
        heir.focus({ preventScroll: true });
      }
    });
    root.addEventListener('focusin', remember);
    observer.observe(root, { childList: true, subtree: true });
    return () => {
      root.removeEventListener('focusin', remember);
      observer.disconnect();
    };
  }, []);

  return <View ref={view} {...props} />;
}
