import { useState } from 'react';

import Presence from '../../components/Presence';

import PassageSheet from './PassageSheet';

/**
 * Shows verses without leaving the screen. Render `passageSheet` inside the Screen and pass
 * `openPassage` as `onReference`. With `go`, the sheet offers a way on into the reader.
 */
export default function usePassageSheet(go) {
  const [reference, openPassage] = useState(null);
  const close = () => openPassage(null);
  const readOn = () => {
    close();
    go.passage({ reference });
  };
  return {
    openPassage,
    passageSheet: (
      <Presence>
        {reference && (
          <PassageSheet
            reference={reference}
            onClose={close}
            onReadOn={go && readOn}
          />
        )}
      </Presence>
    ),
  };
}
