import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useLayout } from '../../theme';
import { findCountries } from '../../utils/countries';
import AppText from '../AppText';
import EmptyState from '../EmptyState';
import ListRow from '../ListRow';
import PagedList from '../PagedList';
import SearchField from '../SearchField';
import Sheet from '../Sheet';

import useStyles from './styles';

export default function CountrySheet({ onChoose, onClose }) {
  const { t } = useTranslation('phone');
  const styles = useStyles();
  const { isCramped } = useLayout();
  const [query, setQuery] = useState('');
  const countries = useMemo(() => findCountries(query), [query]);
  return (
    <Sheet visible tall scroll={false} title={t('country')} onClose={onClose}>
      <SearchField
        label={t('searchCountries')}
        delay={0}
        onSearch={setQuery}
        style={styles.search}
      />
      <PagedList
        items={countries}
        empty={<EmptyState compact drawing="search" title={t('noCountry')} />}
        renderItem={({ item }) => (
          <ListRow
            title={item.name}
            label={`${item.name} ${item.code}`}
            leading={
              !isCramped && <AppText variant="title">{item.flag}</AppText>
            }
            trailing={<AppText color="muted">{item.code}</AppText>}
            onPress={() => onChoose(item.id)}
          />
        )}
      />
    </Sheet>
  );
}
