import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import Presence from '../../components/Presence';
import ReadingSettings from '../bible/ReadingSettings';

import ShareVerse from './ShareVerse';

/** Sharing and text size, as `actions` for the top bar and the `sheets` that they open. */
export default function useReadingTools(devotion) {
  const { t } = useTranslation();
  const [sheet, setSheet] = useState(null);
  const close = () => setSheet(null);
  return {
    actions: [
      devotion.passage && {
        icon: 'share-variant-outline',
        label: t('share'),
        onPress: () => setSheet('share'),
      },
      {
        icon: 'format-size',
        label: t('bible:settings.title'),
        onPress: () => setSheet('settings'),
      },
    ],
    sheets: (
      <Presence>
        {sheet === 'share' ? (
          <ShareVerse devotion={devotion} onClose={close} />
        ) : (
          sheet && <ReadingSettings visible onClose={close} />
        )}
      </Presence>
    ),
  };
}
