import { ScrollView } from 'react-native';

import EmptyState from '../../../components/EmptyState';
import { useIsTight } from '../RoomLayout/useSpace';
import { SCROLLING } from '../scrolling';

import useStyles from './styles';

/** Fills a pane that has nothing in it yet. Its drawing shows where there is room. */
export default function EmptyPane({ drawing, ...words }) {
  const styles = useStyles();
  const isTight = useIsTight();
  return (
    <ScrollView {...SCROLLING} contentContainerStyle={styles.centred}>
      <EmptyState compact drawing={!isTight && drawing} {...words} />
    </ScrollView>
  );
}
