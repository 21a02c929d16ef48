import { versionUrl, writingUrl } from '../../api/endpoints/writing';
import { queueWrite } from '../../api/outbox';
import { selectRecords } from '../../selectors/writing';
import { serverNow } from '../../utils/clock';
import newId from '../../utils/newId';

const FIELDS = [
  'title',
  'body',
  'prompt',
  'devotionId',
  'eventId',
  'moment',
  'passage',
];

/** What a record says, without what the sync adds to it. */
export const fieldsOf = (record) =>
  Object.fromEntries(FIELDS.map((name) => [name, record[name]]));

/** Names the copy that an edit starts from. An unsent write is carried on, not conflicted with. */
export const startSitting = (record) =>
  record?.unsent ?? { baseUpdatedAt: record?.updatedAt, sitting: newId() };

const queue = (kind, request) =>
  queueWrite({ kind, key: request.url, request });

/** Later than the copy in hand, even on a device whose clock runs slow. */
const stampAfter = (record) =>
  new Date(
    Math.max(serverNow(), (Date.parse(record?.updatedAt) || 0) + 1),
  ).toISOString();

/** Saves a journal entry or a note, online or not. An editor passes the `sitting` it began with. */
export const saveWriting =
  ({ kind, id = newId(), fields, sitting }) =>
  (dispatch, getState) => {
    const record = selectRecords(getState(), kind)[id];
    const updatedAt = stampAfter(record);
    const data = {
      ...fields,
      ...(sitting ?? startSitting(record)),
      createdAt: record?.createdAt ?? updatedAt,
      updatedAt,
    };
    return dispatch(
      queue(kind, { method: 'PUT', url: writingUrl(kind, id), data }),
    );
  };

export const deleteWriting =
  ({ kind, id }) =>
  (dispatch, getState) => {
    const record = selectRecords(getState(), kind)[id];
    const data = { ...startSitting(record), updatedAt: stampAfter(record) };
    return dispatch(
      queue(kind, { method: 'DELETE', url: writingUrl(kind, id), data }),
    );
  };

/** `event` is `{ id, title }`, `moment` the instant in the class, and `passage` a stored reference. */
export const takeClassNote = ({ event, body, moment, passage }) =>
  saveWriting({
    kind: 'notes',
    fields: {
      title: event.title,
      body,
      eventId: event.id,
      moment: moment ? new Date(moment).toISOString() : null,
      passage: passage ?? null,
    },
  });

export const discardVersion = ({ kind, record, version }) =>
  queue(kind, {
    method: 'DELETE',
    url: versionUrl(kind, record.id, version.id),
  });

/** Makes a losing text a record of its own, so that recovering it overwrites nothing. */
export const recoverVersion = (kept) => async (dispatch) => {
  const { title, body } = kept.version;
  await dispatch(
    saveWriting({
      kind: kept.kind,
      fields: { ...fieldsOf(kept.record), title, body },
    }),
  );
  await dispatch(discardVersion(kept));
};
