import { memo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import { displayReference } from '../../../../../core/bible/passages';
import { passagesAt } from '../../../../../core/classroom/rules';
import Chip from '../../../components/Chip';
import EmptyPane from '../EmptyPane';
import JumpPill from '../JumpPill';
import { SCROLLING } from '../scrolling';

import MarkedChapter from './MarkedChapter';
import useStyles from './styles';

const HANDOUT = 'handout';

/**
 * The passage that the teacher is on at `pictureAt`, under a list of those taught so far.
 * `handout` shows until the first one, and stays a tap away.
 */
export default memo(function ScripturePane({
  passages,
  pictureAt,
  handout,
  handoutLabel,
}) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const [wandered, wander] = useState(null);
  const [returns, setReturns] = useState(0);
  const [strayedFrom, setStrayedFrom] = useState(null);

  const reached = passagesAt(passages, pictureAt).reverse();
  const taught = [...new Set(reached.map(({ reference }) => reference))];
  const [current] = taught;
  const shown = wandered ?? current ?? HANDOUT;
  const sitting = `${shown} ${returns}`;

  function open(reference) {
    wander(reference === current ? null : reference);
    setReturns(returns + 1);
  }

  const beforeAny = handout ? (
    <ScrollView {...SCROLLING}>{handout}</ScrollView>
  ) : (
    <EmptyPane
      drawing="bible"
      title={t('scripture.emptyTitle')}
      message={t('scripture.empty')}
    />
  );

  return (
    <View style={styles.fill}>
      {current && (
        <ScrollView
          // The newest is first, so starting again from the left keeps it in view.
          key={current}
          horizontal
          showsHorizontalScrollIndicator={false}
          aria-label={t('scripture.taught')}
          role="group"
          style={styles.list}
          contentContainerStyle={styles.chips}
        >
          {taught.map((reference) => (
            <Chip
              key={reference}
              label={displayReference(reference)}
              selected={reference === shown}
              onPress={() => open(reference)}
            />
          ))}
          {handout && (
            <Chip
              icon="file-document-outline"
              label={handoutLabel ?? t('lobby.handout')}
              selected={shown === HANDOUT}
              onPress={() => open(HANDOUT)}
            />
          )}
        </ScrollView>
      )}
      {shown === HANDOUT ? (
        beforeAny
      ) : (
        <MarkedChapter
          key={sitting}
          reference={shown}
          onStray={(isAway) => setStrayedFrom(isAway ? sitting : null)}
        />
      )}
      {current && (shown !== current || strayedFrom === sitting) && (
        <JumpPill
          icon="book-arrow-left-outline"
          label={t('scripture.back', { passage: displayReference(current) })}
          onPress={() => open(current)}
        />
      )}
    </View>
  );
});
