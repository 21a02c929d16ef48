import { addDays } from '../../../../../core/dates';

/** The server's drafts with this device's unsent work laid over them, earliest date first. */
export function draftsOf(saved, edits) {
  const here = Object.values(edits).map(({ id, fields, isPublished }) => ({
    id,
    title: fields.title,
    publishDate: fields.publishDate,
    place: isPublished ? 'notUpdated' : 'onDevice',
  }));
  return [...here, ...saved.filter(({ id }) => !edits[id])].sort(
    (one, other) =>
      Date.parse(one.publishDate) - Date.parse(other.publishDate) || 0,
  );
}

/** `{ date, state, devotion? }`. The state is 'published', 'scheduled', 'draft', 'gap' or, once past, 'missed'. */
export function dayOf(date, { today, items, drafts }) {
  const isOn = ({ publishDate }) => publishDate === date;
  const published = items.find(isOn);
  if (published) {
    return {
      date,
      state: date > today ? 'scheduled' : 'published',
      devotion: published,
    };
  }
  const devotion = drafts.find(isOn);
  const empty = date < today ? 'missed' : 'gap';
  return { date, state: devotion ? 'draft' : empty, devotion };
}

export function daysOf(month, schedule) {
  const days = [];
  for (
    let date = `${month}-01`;
    date.startsWith(month);
    date = addDays(date, 1)
  ) {
    days.push(dayOf(date, schedule));
  }
  return days;
}

/** Days as rows of a list: empty ones in a row become one, with a `length`, and missed ones go. */
export const rowsOf = (days) =>
  days.reduce((rows, day) => {
    if (day.state === 'gap' && rows.at(-1)?.state === 'gap') {
      rows.at(-1).length += 1;
    } else if (day.state !== 'missed') {
      rows.push({ ...day, length: 1 });
    }
    return rows;
  }, []);

/** Each state's ground and the ink on it, as palette roles. */
export const STATE_COLORS = {
  published: { fill: 'fill', ink: 'text' },
  scheduled: { fill: 'pale', ink: 'onPale' },
  draft: { fill: 'sun', ink: 'onSun' },
  gap: { fill: 'dangerWash', ink: 'danger' },
  missed: { fill: 'card', ink: 'muted' },
};

/** A day's title, if it has one, and a line on how it stands. */
export function describeDay({ state, devotion }, t) {
  const standing =
    state === 'published'
      ? t('readers', { count: devotion.readers })
      : t(`state.${state}`);
  return {
    title: devotion && (devotion.title || t('untitled')),
    standing: devotion?.sample ? `${standing} · ${t('sample')}` : standing,
  };
}

export const needsWriting = ({ state }) => state === 'gap' || state === 'draft';
