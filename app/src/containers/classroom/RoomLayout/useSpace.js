import { createContext, useContext, useState } from 'react';

import { useLayout } from '../../../theme';

// Heights left for the tabs and their pane, at ordinary text size.
const ROOMY = 500;
const HOLDS_ASIDE = 330;
const HOLDS_WRITING = 260;
const LEAST = 150;
/** A stage shorter than this holds no picture. */
const PICTURE_HEIGHT = 100;

export const TightContext = createContext(false);

/** Whether the room is short of height, so that its strips should keep to one line. */
export const useIsTight = () => useContext(TightContext);

function useHeight(initial) {
  const [height, setHeight] = useState(null);
  return [
    height ?? initial,
    (event) => setHeight(event.nativeEvent.layout.height),
  ];
}

/**
 * Shares out the room's height. As it runs short the strips shrink, then the aside goes, and then,
 * for a tab that `writes`, the picture folds away unless the member has chosen otherwise.
 */
export default function useSpace({ isStacked, writes }) {
  const { height, fontScale } = useLayout();
  const [whole, onWhole] = useHeight(height);
  const [stage, onStage] = useHeight(0);
  const [notices, onNotices] = useHeight(0);
  const [choice, setChoice] = useState(null);
  const leftUnder = (above) => (whole - (isStacked ? above : 0)) / fontScale;

  const isTight = leftUnder(stage) < ROOMY;
  const canFold = isStacked && isTight && stage > PICTURE_HEIGHT;
  const isSqueezed = writes && leftUnder(stage + notices) < HOLDS_WRITING;
  const isFolded = canFold && Boolean(choice ?? isSqueezed);
  return {
    ...{ onWhole, onStage, onNotices, isTight, canFold, isFolded },
    underStage: whole - stage,
    mostAbove: whole - LEAST * fontScale,
    holdsAside: leftUnder((isFolded ? 0 : stage) + notices) >= HOLDS_ASIDE,
    toggleFold: () => setChoice(!isFolded),
  };
}
