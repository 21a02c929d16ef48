import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';

import { displayReference } from '../../../../../core/bible/passages';
import { accessTo } from '../../../../../core/devotions/access';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import Panel from '../../../components/Panel';
import Stack from '../../../components/Stack';
import {
  selectFavourites,
  selectOpenCopy,
  selectReader,
} from '../../../selectors/devotions';
import { selectIsOnline } from '../../../selectors/environment';
import { selectReadDevotionIds } from '../../../selectors/streak';
import { formatDate } from '../../../utils/format';
import seriesLine from '../seriesLine';

import useStyles from './styles';

const MARKS = {
  isRead: { name: 'check-circle', color: 'success' },
  isFavourite: { name: 'heart', color: 'danger' },
  isLocked: { name: 'lock-outline', color: 'muted' },
  isOutOfReach: { name: 'cloud-off-outline', color: 'muted' },
};

export default function ArchiveRow({ outline, go }) {
  const { t } = useTranslation('archive');
  const styles = useStyles();
  const reader = useSelector(selectReader);
  const { id, publishDate, title, scriptureRefs, series, sample } = outline;
  const isLocked = accessTo(outline, reader) === 'locked';
  const standing = {
    isRead: useSelector((state) => selectReadDevotionIds(state).has(id)),
    isFavourite: useSelector((state) => selectFavourites(state).has(id)),
    isLocked,
    isOutOfReach: useSelector(
      (state) =>
        !isLocked && !selectIsOnline(state) && !selectOpenCopy(state, id),
    ),
  };
  const marks = Object.keys(MARKS).filter((mark) => standing[mark]);
  const isToday = publishDate === reader.today;
  const details = [
    ...scriptureRefs.slice(0, 1).map(displayReference),
    ...(sample ? [t('devotion:sample')] : []),
  ].join(' · ');
  const lesson = series && seriesLine(outline);

  return (
    <Panel
      label={[title, formatDate(publishDate, 'full'), details, lesson]
        .filter(Boolean)
        .concat(marks.map((mark) => t(mark)))
        .join(', ')}
      style={styles.row}
      onPress={() => go.push.devotion({ id })}
    >
      <View style={[styles.date, isToday && styles.today]}>
        <AppText variant="label" color={isToday ? 'onBrand' : 'muted'}>
          {formatDate(publishDate, 'dayShort')}
        </AppText>
        <AppText variant="title" color={isToday ? 'onBrand' : 'heading'}>
          {formatDate(publishDate, 'day')}
        </AppText>
      </View>
      <View style={styles.words}>
        <AppText bold color="heading" numberOfLines={3}>
          {title}
        </AppText>
        <AppText variant="small" color="muted">
          {details}
        </AppText>
        {lesson ? (
          <AppText variant="small" color="brand">
            {lesson}
          </AppText>
        ) : null}
      </View>
      <Stack gap="xs">
        {marks.map((mark) => (
          <Glyph key={mark} size={20} {...MARKS[mark]} />
        ))}
      </Stack>
    </Panel>
  );
}
