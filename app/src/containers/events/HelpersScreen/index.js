import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';

import {
  useAddHelperMutation,
  useGetEventQuery,
  useHelpersQuery,
  useRemoveHelperMutation,
} from '../../../api/endpoints/events';
import { useMembersInfiniteQuery } from '../../../api/endpoints/members';
import AppText from '../../../components/AppText';
import GlyphButton from '../../../components/GlyphButton';
import ListRow from '../../../components/ListRow';
import Loaded from '../../../components/Loaded';
import { toastError } from '../../../components/Overlays/requests';
import Panel from '../../../components/Panel';
import Portrait from '../../../components/Portrait';
import Screen from '../../../components/Screen';
import SearchField from '../../../components/SearchField';
import Section from '../../../components/Section';
import Absent, { isDeleted } from '../Absent';

function People({ people, empty, icon, labelKey, onPress }) {
  const { t } = useTranslation('eventsAdmin');
  if (people.length === 0) {
    return <AppText color="muted">{empty}</AppText>;
  }
  return (
    <Panel flush>
      {people.map(({ id, displayName: name, photoUrl, phoneE164 }, index) => (
        <ListRow
          key={id}
          title={name}
          subtitle={phoneE164}
          divider={index < people.length - 1}
          leading={<Portrait name={name} photoUrl={photoUrl} />}
          action={
            <GlyphButton
              icon={icon}
              label={t(labelKey, { name })}
              onPress={() => onPress(id)}
            />
          }
        />
      ))}
    </Panel>
  );
}

export default function HelpersScreen({ id, go }) {
  const { t } = useTranslation('eventsAdmin');
  const [q, setQ] = useState('');
  const { data: event } = useGetEventQuery(id);
  const helpers = useHelpersQuery(id);
  const matches = useMembersInfiniteQuery({ q, limit: 20 }, { skip: !q });
  const [add] = useAddHelperMutation();
  const [remove] = useRemoveHelperMutation();
  const search = useRef();
  const send = (change) => (userId) => {
    // The pressed button is about to go, and would take the keyboard's place with it.
    if (Platform.OS === 'web') {
      search.current.focus();
    }
    return change({ id, userId }).unwrap().catch(toastError);
  };
  const couldHelp = (person) =>
    person.role !== 'admin' &&
    !helpers.data.items.some((helper) => helper.id === person.id);

  if (!helpers.data || isDeleted(helpers)) {
    return <Absent title={t('helpers.title')} query={helpers} go={go} />;
  }
  return (
    <Screen title={t('helpers.title')} subtitle={event?.title} onBack={go.back}>
      <AppText>{t('helpers.about')}</AppText>
      <Section title={t('helpers.current')}>
        <People
          people={helpers.data.items}
          empty={t('helpers.none')}
          icon="close"
          labelKey="helpers.removeOne"
          onPress={send(remove)}
        />
      </Section>
      <Section title={t('helpers.add')}>
        <SearchField
          ref={search}
          label={t('helpers.search')}
          placeholder={t('helpers.searchHint')}
          onSearch={(typed) => setQ(typed.trim())}
        />
        {q ? (
          <Loaded query={matches}>
            {({ pages }) => (
              <People
                people={pages[0].items.filter(couldHelp)}
                empty={t('helpers.noMatch')}
                icon="plus"
                labelKey="helpers.addOne"
                onPress={send(add)}
              />
            )}
          </Loaded>
        ) : null}
      </Section>
    </Screen>
  );
}
