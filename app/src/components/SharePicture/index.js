import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { shareLink, sharePicture } from '../../device/sharing';
import { useLayout, useTheme } from '../../theme';
import { toast } from '../Overlays/requests';
import PillButton from '../PillButton';
import Sheet from '../Sheet';

import PictureCard, { PICTURE_SHAPE } from './PictureCard';
import useStyles from './styles';

const PIXELS = { width: 1080, height: 1080 / PICTURE_SHAPE };

/**
 * A sheet that previews and shares `picture` (PictureCard's props) as the file `name`, and also
 * `link` (`{ title, message, url }`) if there is one. Load it lazily.
 */
export default function SharePicture({ title, name, picture, link, onClose }) {
  const { t } = useTranslation('sharing');
  const styles = useStyles();
  const { space } = useTheme();
  const layout = useLayout();
  const view = useRef(null);
  const [busy, setBusy] = useState(null);
  // A multiple of 4 keeps the height whole, so the file has no half-painted edge.
  const width = 4 * Math.floor(Math.min(320, layout.width - 2 * space.lg) / 4);

  const attempt = (kind, share) => async () => {
    setBusy(kind);
    try {
      const outcome = await share();
      if (outcome !== 'dismissed') {
        onClose();
      }
      if (outcome === 'copied' || outcome === 'saved') {
        toast(t(outcome));
      }
    } catch {
      toast(t('failed'), { tone: 'danger' });
    }
    setBusy(null);
  };

  return (
    <Sheet
      visible
      title={title}
      onClose={onClose}
      footer={
        <>
          <PillButton
            icon="image-outline"
            label={t('picture')}
            busy={busy === 'picture'}
            onPress={attempt('picture', () =>
              sharePicture(view.current, { name, ...PIXELS }),
            )}
          />
          {link && (
            <PillButton
              kind="secondary"
              icon="link-variant"
              label={t('link')}
              busy={busy === 'link'}
              onPress={attempt('link', () => shareLink(link))}
            />
          )}
        </>
      }
    >
      <View style={styles.frame}>
        <PictureCard ref={view} width={width} {...picture} />
      </View>
    </Sheet>
  );
}
