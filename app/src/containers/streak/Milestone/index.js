import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, ScrollView, View } from 'react-native';

import { displayReference } from '../../../../../core/bible/passages';
import { milestoneVerse } from '../../../../../core/streak/milestones';
import { useConfigQuery } from '../../../api/endpoints/account';
import AppText from '../../../components/AppText';
import GlyphButton from '../../../components/GlyphButton';
import Layer from '../../../components/Layer';
import Overlays from '../../../components/Overlays';
import PillButton from '../../../components/PillButton';
import Presence from '../../../components/Presence';
import Stack from '../../../components/Stack';
import Sunrise from '../../../components/Sunrise';
import useVerses from '../../../hooks/useVerses';
import { useLayout } from '../../../theme';
import ShareSheet from '../../devotions/ShareSheet';
import { growthAt } from '../growth';

import useStyles from './styles';

/** In a window lower than this, the verse needs the room of the picture and a button. */
const LOW_WINDOW = 700;

export const milestoneName = (t, days) =>
  days % 365
    ? t('streak:milestone.days', { count: days })
    : t('streak:milestone.years', { count: days / 365 });

/** The fuller celebration: the sunrise as it stands after `days`, a verse, and a picture to share. */
export default function Milestone({ days, onClose }) {
  const { t } = useTranslation('streak');
  const styles = useStyles();
  const { height, isCramped } = useLayout();
  const isTight = isCramped || height < LOW_WINDOW;
  const Share = isTight ? GlyphButton : PillButton;
  const [isSharing, setSharing] = useState(false);
  const { data: config } = useConfigQuery();
  const { verses } = useVerses(milestoneVerse(days));
  const verse = verses?.map(({ text }) => text).join(' ');
  const reference = displayReference(milestoneVerse(days));
  const name = milestoneName(t, days);

  return (
    <Layer label={name} place="center" onClose={onClose} above={<Overlays />}>
      <ScrollView tabIndex={Platform.OS === 'web' ? 0 : undefined}>
        <View style={styles.sky}>
          <AppText
            variant="hero"
            color="onDawn"
            level={2}
            center
            style={styles.name}
          >
            {name}
          </AppText>
          <Sunrise
            sky={false}
            growth={growthAt(days)}
            height={isTight ? 104 : 160}
          />
        </View>
        <Stack gap="sm" style={styles.verse}>
          <AppText variant="reading" italic center color="heading">
            {verse}
          </AppText>
          <AppText variant="label" color="brand" center>
            {reference}
          </AppText>
        </Stack>
      </ScrollView>
      <Stack
        row={isTight}
        gap="xs"
        style={[styles.choices, isTight && styles.ruled]}
      >
        <Share
          icon="share-variant"
          label={t('milestone.share')}
          onPress={() => setSharing(true)}
        />
        <PillButton
          kind={isTight ? 'primary' : 'quiet'}
          style={isTight && styles.onward}
          label={t('continue')}
          onPress={onClose}
        />
      </Stack>
      <Presence>
        {isSharing && (
          <ShareSheet
            title={t('milestone.share')}
            name={`${days}-days`}
            picture={{
              sentence: verse ?? '',
              caption: name,
              signature: [reference, config?.ministry.name]
                .filter(Boolean)
                .join('  ·  '),
              growth: growthAt(days),
            }}
            onClose={() => setSharing(false)}
          />
        )}
      </Presence>
    </Layer>
  );
}
