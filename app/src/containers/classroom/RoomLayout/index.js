import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';

import GlyphButton from '../../../components/GlyphButton';
import Segments from '../../../components/Segments';
import { useLayout } from '../../../theme';
import Theatre from '../../video/Theatre';

import useStyles from './styles';
import useSpace, { TightContext } from './useSpace';

/** The first tab moves under the stage where this much height is left. */
const PANE_HEIGHT = 240;
const TURNED_WIDTH = 560;

function Stage({ space, children }) {
  const styles = useStyles();
  const { height, isWide } = useLayout();
  return (
    <View style={space.isFolded && styles.folded}>
      <Theatre
        testID="stage"
        share={isWide && height > 600 ? 0.45 : 0.6}
        style={space.isFolded && styles.unbounded}
        onLayout={space.onStage}
      >
        {children}
      </Theatre>
    </View>
  );
}

/**
 * `stage` (the video) and `notices` above `tabs`, each `{ key, label, render, writes? }`; side by
 * side on a wide or turned screen, where the first tab moves under the stage if it fits. The stage
 * is never remounted. `aside(choose, key)` draws above every pane while the first tab is out of sight.
 */
export default function RoomLayout({
  stage,
  notices,
  tabs,
  initialTab,
  aside,
}) {
  const { t } = useTranslation('room');
  const styles = useStyles();
  const { width, height, isWide } = useLayout();
  const isTyping = useKeyboardState((keyboard) => keyboard.isVisible);
  const [chosenKey, choose] = useState(initialTab);
  const sideBySide = isWide || (width > height && width >= TURNED_WIDTH);
  const space = useSpace({
    isStacked: !sideBySide,
    writes: tabs.find(({ key }) => key === chosenKey)?.writes,
  });

  const [first, ...others] = tabs;
  const firstIsApart =
    sideBySide && others.length > 0 && space.underStage >= PANE_HEIGHT;
  const listed = firstIsApart ? others : tabs;
  const chosen = listed.find(({ key }) => key === chosenKey) ?? listed[0];
  const showsAside =
    !firstIsApart && chosen !== first && !isTyping && space.holdsAside;
  // With the keyboard up the teacher is heard and not seen, which leaves room to write.
  const above = { maxHeight: isTyping ? 0 : space.mostAbove };

  return (
    <TightContext value={space.isTight}>
      <View
        style={[styles.fill, sideBySide && styles.row]}
        testID="room"
        onLayout={space.onWhole}
      >
        <View style={sideBySide ? styles.main : above}>
          <ScrollView style={styles.stage}>
            <Stage space={space}>{stage}</Stage>
            <View testID="notices" onLayout={space.onNotices}>
              {notices}
            </View>
          </ScrollView>
          {firstIsApart && <View style={styles.fill}>{first.render()}</View>}
        </View>
        <View style={sideBySide ? styles.side : styles.fill}>
          <View style={styles.row}>
            <Segments
              tabs
              label={t('tabs')}
              options={listed.map(({ key, label }) => ({ value: key, label }))}
              value={chosen.key}
              onChange={choose}
              style={[styles.main, space.canFold && styles.besideFold]}
            />
            {space.canFold && (
              <View style={styles.fold}>
                <GlyphButton
                  icon={space.isFolded ? 'video-outline' : 'chevron-up'}
                  label={t(space.isFolded ? 'unfold' : 'fold')}
                  onPress={space.toggleFold}
                />
              </View>
            )}
          </View>
          {showsAside && aside?.(choose, chosen.key)}
          <View key={chosen.key} style={styles.fill}>
            {chosen.render()}
          </View>
        </View>
      </View>
    </TightContext>
  );
}
