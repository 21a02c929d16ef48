import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { isZone } from '../../../../../core/dates';
import AppText from '../../../components/AppText';
import FieldFrame from '../../../components/FieldFrame';
import Glyph from '../../../components/Glyph';
import ListRow from '../../../components/ListRow';
import PagedList from '../../../components/PagedList';
import SearchField from '../../../components/SearchField';
import Sheet from '../../../components/Sheet';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import useStyles from '../../../components/WhenField/styles';
import { selectTimezone } from '../../../selectors/environment';

import { zonesMatching } from './zones';

function ZoneList({ value, onChoose }) {
  const { t } = useTranslation('eventsAdmin');
  const [typed, setTyped] = useState('');
  const own = useSelector(selectTimezone);
  const zones = zonesMatching(typed, [value, own]);
  return (
    <>
      <Stack pad="md">
        <SearchField label={t('zone.search')} onSearch={setTyped} />
      </Stack>
      <PagedList
        items={zones}
        empty={<AppText center>{t('zone.none')}</AppText>}
        renderItem={({ item }) => (
          <ListRow
            title={item.city}
            subtitle={isZone(item.id) ? item.country : t('zone.unknown')}
            disabled={!isZone(item.id)}
            chevron={false}
            trailing={item.id === value && <Glyph name="check" color="brand" />}
            onPress={() => onChoose(item.id)}
          />
        )}
      />
    </>
  );
}

export default function ZoneField({ value, onChange, ...frame }) {
  const styles = useStyles();
  const [isOpen, setOpen] = useState(false);
  const shown = value.replaceAll('_', ' ');
  return (
    <FieldFrame {...frame}>
      <Tappable
        label={`${frame.label}: ${shown}`}
        onPress={() => setOpen(true)}
        style={styles.button}
      >
        <AppText color="heading" style={styles.value}>
          {shown}
        </AppText>
        <Glyph name="earth" color="brand" />
      </Tappable>
      <Sheet
        tall
        scroll={false}
        visible={isOpen}
        title={frame.label}
        onClose={() => setOpen(false)}
      >
        <ZoneList
          value={value}
          onChoose={(zone) => {
            onChange(zone);
            setOpen(false);
          }}
        />
      </Sheet>
    </FieldFrame>
  );
}
