import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { chapterBeside } from '../../../../../core/bible/books';
import { displayPlace } from '../../../../../core/bible/passages';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import GlyphButton from '../../../components/GlyphButton';
import Presence from '../../../components/Presence';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import useReadingSettings from '../../../hooks/useReadingSettings';
import BibleSearch from '../BibleSearch';
import Chapter from '../Chapter';
import PlacePicker from '../PlacePicker';
import ReadingSettings from '../ReadingSettings';

import useStyles from './styles';
import useReaderPlace from './useReaderPlace';

function ChapterBar({ place, onOpen, onChoose }) {
  const { t } = useTranslation('bible');
  const styles = useStyles();
  const name = displayPlace({ book: place.book, chapter: place.chapter });
  const turn = (step) => {
    const beside = chapterBeside(place, step);
    return { disabled: !beside, onPress: () => onOpen(beside) };
  };
  return (
    <Stack row gap="xs" style={styles.bar}>
      <GlyphButton icon="chevron-left" label={t('previous')} {...turn(-1)} />
      <Tappable
        label={t('choose', { place: name })}
        style={styles.chooser}
        onPress={onChoose}
      >
        <AppText bold center color="heading" style={styles.name}>
          {name}
        </AppText>
        <Glyph name="menu-down" color="muted" />
      </Tappable>
      <GlyphButton icon="chevron-right" label={t('next')} {...turn(1)} />
    </Stack>
  );
}

function Reader({ reference, go, isTab }) {
  const { t } = useTranslation('bible');
  const { size, palette } = useReadingSettings();
  const { place, open, openPassage, reached } = useReaderPlace({
    reference,
    go,
    remembers: isTab,
  });
  const [sheet, setSheet] = useState(null);
  const close = () => setSheet(null);
  const thenClose = (act) => (value) => {
    act(value);
    close();
  };

  return (
    <Screen
      title={t('title')}
      onBack={isTab ? undefined : go.back}
      actions={[
        {
          icon: 'magnify',
          label: t('find.title'),
          onPress: () => setSheet('search'),
        },
        {
          icon: 'format-size',
          label: t('settings.title'),
          onPress: () => setSheet('settings'),
        },
      ]}
      palette={palette}
      background="card"
      scroll={false}
    >
      <ChapterBar
        place={place}
        onOpen={open}
        onChoose={() => setSheet('picker')}
      />
      <Chapter
        key={place.visit}
        place={place}
        size={size}
        onReach={reached}
        onOpen={open}
      />
      <Presence>
        {sheet === 'picker' && (
          <PlacePicker
            place={place}
            onChoose={thenClose(openPassage)}
            onClose={close}
          />
        )}
      </Presence>
      <BibleSearch
        visible={sheet === 'search'}
        onChoose={thenClose(openPassage)}
        onClose={close}
      />
      <ReadingSettings visible={sheet === 'settings'} onClose={close} />
    </Screen>
  );
}

/** The reader over another screen, opened at a reference. */
export const PassageScreen = (props) => <Reader {...props} />;

export default function BibleScreen(props) {
  return <Reader isTab {...props} />;
}
