import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { addDays } from '../../../../../core/dates';
import { useFoundDevotionsQuery } from '../../../api/endpoints/publishing';
import AppText from '../../../components/AppText';
import Glyph from '../../../components/Glyph';
import ListRow from '../../../components/ListRow';
import Loaded from '../../../components/Loaded';
import Panel from '../../../components/Panel';
import SearchField from '../../../components/SearchField';
import Section from '../../../components/Section';
import useGo from '../../../hooks/useGo';
import { formatDate } from '../../../utils/format';
import useDownload from '../useDownload';

import { describeDay, rowsOf } from './days';

function RowPanel({ rows }) {
  return (
    <Panel flush>
      {rows.map(({ key, ...row }, index) => (
        <ListRow
          key={key}
          lines={2}
          divider={index < rows.length - 1}
          {...row}
        />
      ))}
    </Panel>
  );
}

function Rows({ title, rows }) {
  return rows.length > 0 ? (
    <Section title={title}>
      <RowPanel rows={rows} />
    </Section>
  ) : null;
}

/** What a phone's calendar has no room to say. */
export function DayList({ days, onOpen }) {
  const { t } = useTranslation('schedule');
  function wordsOf(day) {
    const from = formatDate(day.date, 'brief');
    if (day.state !== 'gap') {
      const { title, standing } = describeDay(day, t);
      return { title, subtitle: `${from} · ${standing}` };
    }
    const to = formatDate(addDays(day.date, day.length - 1), 'brief');
    return {
      title: t('emptyDays', { count: day.length }),
      subtitle: day.length > 1 ? t('gapRun', { from, to }) : from,
      danger: true,
      trailing: <Glyph name="plus" color="danger" />,
    };
  }
  const rows = rowsOf(days).map((day) => ({
    key: day.date,
    onPress: () => onOpen(day),
    ...wordsOf(day),
  }));
  return <Rows title={t('days')} rows={rows} />;
}

export function DraftList({ drafts }) {
  const { t } = useTranslation('schedule');
  const go = useGo();
  const rows = drafts.map(({ id, title, publishDate, place }) => ({
    key: id,
    title: title || t('untitled'),
    subtitle: [
      publishDate && formatDate(publishDate, 'brief'),
      place && t(place),
    ]
      .filter(Boolean)
      .join(' · '),
    onPress: () => go.devotionEditor({ id }),
  }));
  return <Rows title={t('drafts')} rows={rows} />;
}

function Matches({ items, next }) {
  const { t } = useTranslation('schedule');
  const go = useGo();
  const rows = items.map(({ id, title, publishDate, draft }) => ({
    key: id,
    title: title || t('untitled'),
    subtitle: [formatDate(publishDate, 'medium'), draft && t('state.draft')]
      .filter(Boolean)
      .join(' · '),
    onPress: () => go.devotionEditor({ id }),
  }));
  return (
    <>
      {rows.length > 0 && <RowPanel rows={rows} />}
      <AppText variant="small" color="muted" role="status">
        {t(next ? 'moreFound' : 'found', { count: rows.length })}
      </AppText>
    </>
  );
}

/** Finds a devotion in any month. */
export function Finder() {
  const { t } = useTranslation('schedule');
  const [search, setSearch] = useState('');
  const query = useFoundDevotionsQuery(search, { skip: !search });
  return (
    <Section title={t('find')}>
      <SearchField label={t('search')} onSearch={setSearch} />
      {search ? (
        <Loaded query={query}>{(found) => <Matches {...found} />}</Loaded>
      ) : null}
    </Section>
  );
}

export function SpreadsheetList() {
  const { t } = useTranslation('schedule');
  const go = useGo();
  const { download, isLoading } = useDownload('export');
  const rows = [
    {
      key: 'import',
      icon: 'tray-arrow-up',
      title: t('import'),
      subtitle: t('importHint'),
      onPress: go.importDevotions,
    },
    {
      key: 'export',
      icon: 'tray-arrow-down',
      title: t('export'),
      subtitle: t(isLoading ? 'exporting' : 'exportHint'),
      chevron: false,
      disabled: isLoading,
      onPress: download,
    },
  ];
  return <Rows title={t('spreadsheets')} rows={rows} />;
}
