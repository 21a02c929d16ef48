import { useTranslation } from 'react-i18next';

import { useBlocksQuery } from '../../../api/endpoints/moderation';
import AppText from '../../../components/AppText';
import GlyphButton from '../../../components/GlyphButton';
import ListRow from '../../../components/ListRow';
import { toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import PillButton from '../../../components/PillButton';
import Portrait from '../../../components/Portrait';
import Section from '../../../components/Section';
import useBlocks from '../../../hooks/useBlocks';
import { useLayout } from '../../../theme';

function BlockedRow({ person: { displayName, photoUrl }, divider, onUnblock }) {
  const { t } = useTranslation('community');
  const { isCramped } = useLayout();
  const label = t('unblockName', { name: displayName });
  return (
    <ListRow
      divider={divider}
      title={displayName}
      leading={
        !isCramped && <Portrait name={displayName} photoUrl={photoUrl} />
      }
      action={
        isCramped ? (
          <GlyphButton icon="close" label={label} onPress={onUnblock} />
        ) : (
          <PillButton
            compact
            kind="quiet"
            label={t('unblock')}
            aria-label={label}
            onPress={onUnblock}
          />
        )
      }
    />
  );
}

export default function BlockedPeople() {
  const { t } = useTranslation('community');
  const { blocked, unblock } = useBlocks();
  const { data: isKnown } = useBlocksQuery();
  if (!isKnown) {
    return null;
  }
  return (
    <Section title={t('blocked')}>
      <Panel flush={blocked.length > 0}>
        {blocked.length === 0 && (
          <AppText color="muted">{t('noneBlocked')}</AppText>
        )}
        {blocked.map((person, index) => (
          <BlockedRow
            key={person.id}
            person={person}
            divider={index < blocked.length - 1}
            onUnblock={() => unblock(person.id).catch(toastError)}
          />
        ))}
      </Panel>
    </Section>
  );
}
