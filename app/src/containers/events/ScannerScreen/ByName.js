import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useRegistrantsQuery } from '../../../api/endpoints/events';
import AppText from '../../../components/AppText';
import ListRow from '../../../components/ListRow';
import Loaded from '../../../components/Loaded';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Portrait from '../../../components/Portrait';
import SearchField from '../../../components/SearchField';
import Sheet from '../../../components/Sheet';
import Stack from '../../../components/Stack';

function Holders({ holders, onChoose }) {
  const { t } = useTranslation('scanner');
  if (holders.length === 0) {
    return (
      <AppText color="muted" role="status">
        {t('byName.none')}
      </AppText>
    );
  }
  return (
    <Panel flush>
      {holders.map(({ ticketCode, displayName, photoUrl, status }, index) => (
        <ListRow
          key={ticketCode}
          title={displayName}
          subtitle={t(status === 'checkedIn' ? 'results.used' : 'byName.admit')}
          divider={index < holders.length - 1}
          leading={<Portrait name={displayName} photoUrl={photoUrl} />}
          onPress={() => onChoose(ticketCode)}
        />
      ))}
    </Panel>
  );
}

function Search({ eventId, onChoose }) {
  const { t } = useTranslation('scanner');
  const [q, setQ] = useState('');
  const query = useRegistrantsQuery({ id: eventId, q }, { skip: !q });
  return (
    <Stack gap="md">
      <SearchField autoFocus label={t('byName.name')} onSearch={setQ} />
      {q ? (
        <Loaded query={query}>
          {({ items }) => <Holders holders={items} onChoose={onChoose} />}
        </Loaded>
      ) : (
        <AppText color="muted">{t('byName.hint')}</AppText>
      )}
    </Stack>
  );
}

/** Finds the ticket of someone who cannot show it, and gives its code to `onChoose`. */
export default function ByName({ eventId, disabled, onChoose }) {
  const { t } = useTranslation('scanner');
  const [isOpen, setOpen] = useState(false);
  function choose(ticketCode) {
    setOpen(false);
    onChoose(ticketCode);
  }
  return (
    <>
      <PillButton
        kind="quiet"
        icon="magnify"
        label={t('byName.open')}
        disabled={disabled}
        onPress={() => setOpen(true)}
      />
      <Sheet
        tall
        visible={isOpen}
        title={t('byName.open')}
        onClose={() => setOpen(false)}
      >
        <Search eventId={eventId} onChoose={choose} />
      </Sheet>
    </>
  );
}
