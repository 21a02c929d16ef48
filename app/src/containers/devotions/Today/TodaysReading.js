import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, View } from 'react-native';
import { useSelector } from 'react-redux';

import Glyph from '../../../components/Glyph';
import ListRow from '../../../components/ListRow';
import Panel from '../../../components/Panel';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import useReadingSettings from '../../../hooks/useReadingSettings';
import { selectMayUse } from '../../../selectors/account';
import JournalButton from '../../writing/JournalButton';
import DevotionHeading from '../DevotionHeading';
import DevotionText from '../DevotionText';
import ReadingBar from '../ReadingBar';
import useReading from '../useReading';
import useReadingTools from '../useReadingTools';

import AroundDevotion from './AroundDevotion';
import MissedDay from './MissedDay';
import useStyles from './styles';

/** Today with a devotion to read. `frame` is the Screen's props. */
export default function TodaysReading({ devotion, frame, noteReading, go }) {
  const { t } = useTranslation('today');
  const styles = useStyles();
  const { palette } = useReadingSettings();
  const reading = useReading(devotion);
  const tools = useReadingTools(devotion);
  // A lock on every morning's page would be nagging.
  const mayJournal = useSelector((state) => selectMayUse(state, 'silver'));
  const open = () => go.devotion({ id: devotion.id });

  const { part } = reading.listening;
  useEffect(() => {
    if (part !== null) {
      noteReading();
    }
  }, [part, noteReading]);

  return (
    <Screen
      {...frame}
      actions={[...tools.actions, ...frame.actions]}
      palette={palette}
      scrollRef={reading.scrollRef}
      scrollProps={{ onScroll: noteReading, scrollEventThrottle: 1000 }}
      footer={<ReadingBar reading={reading} />}
    >
      <Stack ref={reading.contentRef} collapsable={false} gap="md">
        <AroundDevotion go={go}>
          <MissedDay devotion={devotion} />
          <Panel flush>
            <Tappable
              label={t('open', { title: devotion.title })}
              style={styles.head}
              onPress={open}
            >
              <View style={styles.heading}>
                <DevotionHeading devotion={devotion} />
              </View>
              <Glyph name="chevron-right" color="outline" />
            </Tappable>
            {/* The whole card opens the page, but to a screen reader its text stays text. A stray touch does not stop the voice. */}
            <Pressable
              accessible={false}
              tabIndex={-1}
              style={styles.text}
              onPress={() => part === null && open()}
            >
              <DevotionText
                reading={reading}
                reply={mayJournal && <JournalButton devotion={devotion} />}
              />
            </Pressable>
            <ListRow
              icon="comment-text-outline"
              title={t('comments:title')}
              style={styles.comments}
              onPress={() => go.devotion({ id: devotion.id, at: 'comments' })}
            />
          </Panel>
        </AroundDevotion>
      </Stack>
      {reading.passageSheet}
      {tools.sheets}
    </Screen>
  );
}
