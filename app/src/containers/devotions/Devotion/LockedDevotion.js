import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { keyPassageOf } from '../../../../../core/devotions/reading';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import TierLock from '../../../components/TierLock';
import useReadingSettings from '../../../hooks/useReadingSettings';
import useVerses from '../../../hooks/useVerses';
import usePassageSheet from '../../bible/usePassageSheet';
import KeyPassage from '../KeyPassage';

import Hero from './Hero';
import useStyles from './styles';
import useFavouriteAction from './useFavouriteAction';

/** Title, date and key verse, which come from the outline and the bundled Bible, over the lock. */
export default function LockedDevotion({ outline, go }) {
  const { t } = useTranslation('devotion');
  const styles = useStyles();
  const { palette } = useReadingSettings();
  const { openPassage, passageSheet } = usePassageSheet(go);
  const [reference] = outline.scriptureRefs;
  const { verses } = useVerses(reference);
  const { heart, isFavourite } = useFavouriteAction(outline.id);
  const upgrade = () => go.paywall({ tier: 'silver' });
  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      actions={[isFavourite && heart]}
      palette={palette}
      background="card"
      width="full"
      padded={false}
      footer={<PillButton label={t('lock.action')} onPress={upgrade} />}
    >
      <Hero devotion={outline} />
      <View style={[styles.column, styles.locked]}>
        {verses?.length > 0 && (
          <KeyPassage
            passage={keyPassageOf(reference, verses)}
            onReference={openPassage}
          />
        )}
        <TierLock
          compact
          tier="silver"
          message={t('locked')}
          onPress={upgrade}
        />
        <PillButton kind="quiet" label={t('readToday')} onPress={go.today} />
      </View>
      {passageSheet}
    </Screen>
  );
}
