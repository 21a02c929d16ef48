import { createContext, useContext, useEffect, useState } from 'react';

import { useTheme } from '../../theme';
import { useReducedMotion } from '../../theme/motion';

const Leaving = createContext(false);

export const useIsLeaving = () => useContext(Leaving);

/**
 * Keeps a sheet or dialog that has been closed for as long as it takes to slide away:
 * `<Presence>{isOpen && <NameSheet />}</Presence>`. Each opening starts with fresh state.
 */
export default function Presence({ children }) {
  const isOpen = Boolean(children);
  const [last, setLast] = useState({ children, isOpen, openings: 0 });
  if (isOpen && children !== last.children) {
    setLast({ children, isOpen, openings: last.openings + !last.isOpen });
  } else if (isOpen !== last.isOpen) {
    setLast({ ...last, isOpen });
  }
  return last.children ? (
    <Opening key={last.openings} isOpen={isOpen}>
      {last.children}
    </Opening>
  ) : null;
}

function Opening({ isOpen, children }) {
  const { motion } = useTheme();
  const isStill = useReducedMotion();
  const isParentLeaving = useIsLeaving();
  const [hasLeft, setHasLeft] = useState(false);

  useEffect(() => {
    if (!isOpen && !isStill) {
      const timer = setTimeout(() => setHasLeft(true), motion.brief);
      return () => clearTimeout(timer);
    }
  }, [isOpen, isStill, motion]);

  return isOpen || !(isStill || hasLeft) ? (
    <Leaving value={!isOpen || isParentLeaving}>{children}</Leaving>
  ) : null;
}
