import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { useSelector } from 'react-redux';

import Chip from '../../../components/Chip';
import Presence from '../../../components/Presence';
import SearchField from '../../../components/SearchField';
import useGo from '../../../hooks/useGo';
import { selectMayUse } from '../../../selectors/account';
import { selectFavourites } from '../../../selectors/devotions';
import { formatDate } from '../../../utils/format';

import ChoiceSheet from './ChoiceSheet';
import useStyles from './styles';
import { useMonths, useSeries } from './useChoices';

const monthName = (month) => formatDate(`${month}-01`, 'month');

function Months(props) {
  const { t } = useTranslation('archive');
  return (
    <ChoiceSheet
      title={t('month')}
      allLabel={t('allMonths')}
      query={useMonths()}
      describe={({ month, length }) => ({
        value: month,
        title: monthName(month),
        subtitle: t('count', { count: length }),
      })}
      emptiness="all"
      {...props}
    />
  );
}

function Series(props) {
  const { t } = useTranslation('archive');
  return (
    <ChoiceSheet
      title={t('series')}
      allLabel={t('allSeries')}
      query={useSeries()}
      describe={({ name, length, firstDate }) => ({
        value: name,
        title: name,
        subtitle: t('days', { count: length, date: formatDate(firstDate) }),
      })}
      emptiness="series"
      {...props}
    />
  );
}

export default function Filters({ filters, onChange }) {
  const { t } = useTranslation('archive');
  const styles = useStyles();
  const go = useGo();
  const { month, series, favourites } = filters;
  const hasFavourites = useSelector(
    (state) =>
      selectMayUse(state, 'silver') || selectFavourites(state).size > 0,
  );
  const [choosing, setChoosing] = useState(null);
  const Choices = { month: Months, series: Series }[choosing];

  return (
    <View>
      <View style={styles.search}>
        <SearchField
          label={t('search')}
          onSearch={(search) => onChange({ search })}
        />
      </View>
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="handled"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.chips}
      >
        <Chip
          icon="calendar-month-outline"
          label={month ? monthName(month) : t('month')}
          selected={Boolean(month)}
          onPress={() => setChoosing('month')}
        />
        <Chip
          icon="book-multiple-outline"
          label={series ?? t('series')}
          selected={Boolean(series)}
          onPress={() => setChoosing('series')}
        />
        <Chip
          icon={hasFavourites ? 'heart-outline' : 'lock-outline'}
          label={t('favourites')}
          selected={Boolean(favourites)}
          onPress={() =>
            hasFavourites || favourites
              ? onChange({ favourites: !favourites })
              : go.paywall({ tier: 'silver' })
          }
        />
      </ScrollView>
      <Presence>
        {Choices && (
          <Choices
            value={filters[choosing]}
            onChoose={(value) => {
              onChange({ [choosing]: value });
              setChoosing(null);
            }}
            onClose={() => setChoosing(null)}
          />
        )}
      </Presence>
    </View>
  );
}
