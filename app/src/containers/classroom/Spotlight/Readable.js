import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import LinkedText from '../../../components/LinkedText';
import Sheet from '../../../components/Sheet';
import { useIsTight } from '../RoomLayout/useSpace';
import { useThisClass } from '../useClass';

import Spotlight from '.';

/** About three lines on a phone. */
const FITS = 130;

/** A strip of someone's words. Where they are long or the room is tight, it is one line that opens the rest. */
export default function Readable({ label, shortLabel = label, text, ...look }) {
  const { t } = useTranslation('room');
  const { openPassage } = useThisClass();
  const [isOpen, setIsOpen] = useState(false);
  const isCut = useIsTight() || text.length > FITS;
  const close = () => setIsOpen(false);
  return (
    <>
      <Spotlight
        {...{ label, text, ...look }}
        {...(isCut && {
          label: shortLabel,
          oneLine: true,
          action: t('scripture.read'),
          onPress: () => setIsOpen(true),
        })}
      />
      <Sheet visible={isOpen} title={label} onClose={close}>
        <LinkedText
          onReference={(reference) => {
            close();
            openPassage(reference);
          }}
        >
          {text}
        </LinkedText>
      </Sheet>
    </>
  );
}
