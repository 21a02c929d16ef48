import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';

import Screen from '../../../components/Screen';
import useReadingSettings from '../../../hooks/useReadingSettings';
import { selectReader } from '../../../selectors/devotions';
import { useLayout } from '../../../theme';
import { formatDate } from '../../../utils/format';
import CommentList from '../../comments/CommentList';
import JournalButton from '../../writing/JournalButton';
import DevotionText from '../DevotionText';
import ReadingBar from '../ReadingBar';
import useReading from '../useReading';
import useReadingTools from '../useReadingTools';

import Hero from './Hero';
import NextInSeries from './NextInSeries';
import useStyles from './styles';
import useFavouriteAction from './useFavouriteAction';

/** The comments take this much of the window even before they load, so that the page can open on them. */
const COMMENTS_SHARE = 0.6;

export default function OpenDevotion({ devotion, at, go }) {
  const { t } = useTranslation('devotion');
  const styles = useStyles();
  const { height, isCramped } = useLayout();
  const { palette } = useReadingSettings();
  const { currentDate } = useSelector(selectReader);
  const reading = useReading(devotion);
  const tools = useReadingTools(devotion);
  const { heart } = useFavouriteAction(devotion.id);

  const comments = useRef(null);
  const showComments = () => reading.follow(comments.current);
  const hasPlaced = useRef(at !== 'comments');
  function placeOnce() {
    if (!hasPlaced.current) {
      hasPlaced.current = true;
      showComments();
    }
  }

  return (
    <Screen
      title={isCramped ? formatDate(devotion.publishDate, 'short') : t('title')}
      onBack={go.back}
      actions={[heart, ...tools.actions]}
      palette={palette}
      background="card"
      width="full"
      padded={false}
      scrollRef={reading.scrollRef}
      footer={<ReadingBar reading={reading} />}
    >
      <View ref={reading.contentRef} collapsable={false} onLayout={placeOnce}>
        <Hero devotion={devotion} />
        <View style={[styles.column, styles.page]}>
          <DevotionText
            reading={reading}
            reply={<JournalButton devotion={devotion} />}
          />
          {devotion.series && devotion.publishDate < currentDate ? (
            <NextInSeries devotion={devotion} />
          ) : null}
          <View
            ref={comments}
            collapsable={false}
            style={[
              styles.comments,
              at === 'comments' && { minHeight: height * COMMENTS_SHARE },
            ]}
          >
            <CommentList
              devotionId={devotion.id}
              go={go}
              onPosted={showComments}
            />
          </View>
        </View>
      </View>
      {reading.passageSheet}
      {tools.sheets}
    </Screen>
  );
}
