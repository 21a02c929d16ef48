import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { useCommunityQuery } from '../../../api/endpoints/community';
import EmptyState from '../../../components/EmptyState';
import Glyph from '../../../components/Glyph';
import ListRow from '../../../components/ListRow';
import Loaded from '../../../components/Loaded';
import Markdown from '../../../components/Markdown';
import Panel from '../../../components/Panel';
import RetryStrip from '../../../components/RetryStrip';
import Screen from '../../../components/Screen';
import Section from '../../../components/Section';
import Stack from '../../../components/Stack';
import useOpenLink from '../../../hooks/useOpenLink';
import { selectIsStaff } from '../../../selectors/account';
import mailtoOf from '../../../utils/mailtoOf';
import useNeedsRetry from '../../../utils/useNeedsRetry';
import usePassageSheet from '../../bible/usePassageSheet';

import BlockedPeople from './BlockedPeople';

export default function Community({ go }) {
  const { t } = useTranslation('community');
  const isStaff = useSelector(selectIsStaff);
  const query = useCommunityQuery();
  const needsRetry = useNeedsRetry(query);
  const { openPassage, passageSheet } = usePassageSheet(go);
  const open = useOpenLink();

  return (
    <Screen
      title={t('title')}
      onBack={go.back}
      actions={[
        isStaff && {
          icon: 'pencil-outline',
          label: t('edit'),
          onPress: () => go.editCommunity(),
        },
      ]}
      banner={
        <RetryStrip
          visible={needsRetry && Boolean(query.data)}
          onRetry={query.refetch}
        />
      }
    >
      <Loaded query={query}>
        {({ communityUrl, contactEmail, guidelines }) => (
          <Stack gap="lg">
            <Panel>
              <EmptyState
                compact
                drawing="community"
                title={t('headline')}
                message={t(communityUrl ? 'invitation' : 'noChat')}
                action={
                  communityUrl
                    ? {
                        role: 'link',
                        icon: 'open-in-new',
                        label: t('join'),
                        onPress: () => open(communityUrl),
                      }
                    : {
                        kind: 'secondary',
                        label: t('seeEvents'),
                        onPress: () => go.events(),
                      }
                }
              />
            </Panel>
            <Section title={t('guidelines')}>
              <Panel>
                <Markdown size={16} onReference={openPassage}>
                  {guidelines}
                </Markdown>
              </Panel>
            </Section>
            {contactEmail && (
              <Section title={t('contact')}>
                <Panel flush>
                  <ListRow
                    role="link"
                    icon="email-outline"
                    title={t('write')}
                    subtitle={contactEmail}
                    trailing={<Glyph name="open-in-new" size={20} />}
                    onPress={() => open(mailtoOf(contactEmail))}
                  />
                </Panel>
              </Section>
            )}
            <BlockedPeople />
          </Stack>
        )}
      </Loaded>
      {passageSheet}
    </Screen>
  );
}
