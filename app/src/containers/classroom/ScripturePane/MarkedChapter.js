import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import {
  displayReference,
  formatPassage,
  includesVerse,
  passageOf,
} from '../../../../../core/bible/passages';
import PillButton from '../../../components/PillButton';
import Verses from '../../../components/Verses';
import useGo from '../../../hooks/useGo';
import useReadingSettings from '../../../hooks/useReadingSettings';
import useVerses from '../../../hooks/useVerses';
import Passage from '../../bible/Passage';
import { useIsTight } from '../RoomLayout/useSpace';
import { SCROLLING } from '../scrolling';

import useStyles from './styles';

/** How much of the verse before stays in sight above the marked ones. */
const LEAD_IN = 40;

/** The verses before, in and after a passage, to the ends of its chapters. */
function useContextOf(reference) {
  const passage = passageOf(reference);
  const { verses = [] } = useVerses(
    formatPassage({ ...passage, verse: null, endVerse: null }),
  );
  const marked = verses.map((verse) => includesVerse(passage, verse));
  return {
    before: verses.slice(0, marked.indexOf(true)),
    after: verses.slice(marked.lastIndexOf(true) + 1),
  };
}

/** A passage marked in its chapter. `onStray(isAway)` says when the mark is scrolled out of sight. */
export default function MarkedChapter({ reference, onStray }) {
  const { t } = useTranslation('bible');
  const styles = useStyles();
  const go = useGo();
  const { size } = useReadingSettings();
  const { before, after } = useContextOf(reference);
  const leadIn = useIsTight() ? 0 : LEAD_IN;
  const scroller = useRef();
  const mark = useRef({ y: 0, height: 0 });

  function showMark({ nativeEvent: { layout } }) {
    mark.current = layout;
    scroller.current?.scrollTo({ y: layout.y - leadIn, animated: false });
  }

  function watchMark({ nativeEvent: { contentOffset, layoutMeasurement } }) {
    const top = mark.current.y - contentOffset.y;
    onStray(top > layoutMeasurement.height || top + mark.current.height < 0);
  }

  const around = (verses) =>
    verses.length > 0 && (
      <View style={styles.around}>
        <Verses numbered verses={verses} size={size} textStyle={styles.faint} />
      </View>
    );

  return (
    <ScrollView
      {...SCROLLING}
      ref={scroller}
      onScroll={watchMark}
      scrollEventThrottle={100}
      contentContainerStyle={styles.chapter}
    >
      {around(before)}
      <View
        // Laid out afresh when the book arrives, since a browser reports no move without a resize.
        key={before.length}
        role="group"
        aria-label={displayReference(reference)}
        onLayout={showMark}
        style={styles.marked}
      >
        <Passage
          numbered
          reference={reference}
          size={size}
          textStyle={styles.strong}
        />
      </View>
      {around(after)}
      <PillButton
        kind="quiet"
        icon="book-open-page-variant-outline"
        label={t('readOn')}
        onPress={() => go.passage({ reference })}
      />
    </ScrollView>
  );
}
