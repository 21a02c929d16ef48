import { sql } from 'kysely';

import { isDuplicate } from '../../db/index.js';
import { conflict, notFound } from '../../http/errors.js';
import { published } from '../devotions/queries.js';
import { toRow } from '../devotions/rows.js';

import { findDevotion } from './queries.js';

export const nextVersion = (clock) => ({
  version: sql`version + 1`,
  updatedAt: clock.iso(),
});

export const newRow = (clock, id) => ({
  id,
  createdAt: clock.iso(),
  updatedAt: clock.iso(),
});

const UNSAID = ['sample', 'searchTitle'];

/** The fields in which saving `devotion` would change what `row` says. */
export const changedFields = (row, devotion) =>
  Object.entries(toRow(devotion))
    .filter(([name, value]) => !UNSAID.includes(name) && row[name] !== value)
    .map(([name]) => name);

/** The rows stay, so that read marks and journal entries keep what they refer to. */
export const withdraw = ({ db, clock }, ids) =>
  db
    .updateTable('devotions')
    .set({ ...nextVersion(clock), deletedAt: clock.iso() })
    .where('id', 'in', ids)
    .where('deletedAt', 'is', null)
    .executeTakeFirst();

export async function deleteDevotion(app, id) {
  const { numUpdatedRows } = await withdraw(app, [id]);
  if (!numUpdatedRows) {
    throw notFound('devotion');
  }
}

/** Runs `work({ db, clock })` in a transaction, which a race for a date turns into a refusal. */
export const atomically = ({ db, clock }, work) =>
  db
    .transaction()
    .execute((trx) => work({ db: trx, clock }))
    .catch((error) => {
      throw isDuplicate(error)
        ? conflict('Someone else saved the same date just now. Try again.')
        : error;
    });

/** A sample gives way. A real devotion does so only if the edit `replaces` it, and becomes a draft. */
async function claimDate(scope, { id, publishDate, replaces }) {
  const holder = await published(scope.db)
    .select(['id', 'title', 'sample'])
    .where('publishDate', '=', publishDate)
    .where('id', '!=', id)
    .executeTakeFirst();
  if (holder?.sample) {
    await withdraw(scope, [holder.id]);
  } else if (holder && holder.id === replaces) {
    await scope.db
      .updateTable('devotions')
      .set({ ...nextVersion(scope.clock), draft: 1 })
      .where('id', '=', holder.id)
      .execute();
  } else if (holder) {
    throw conflict(
      `“${holder.title}” is already published on ${publishDate}.`,
      {
        code: 'date_taken',
        field: 'publishDate',
        holder: { id: holder.id, title: holder.title },
      },
    );
  }
}

const editConflict = () =>
  conflict('Someone else has changed this devotion since you opened it.', {
    code: 'edit_conflict',
  });

/** An edit may replace the version it started from, or one that its own sitting saved since. */
async function requireUnchanged(db, row, { version, sitting }) {
  const ownSave =
    sitting &&
    (await db
      .selectFrom('devotionEdits')
      .select('version')
      .where('devotionId', '=', row.id)
      .where('sitting', '=', sitting)
      .executeTakeFirst());
  if (![version, ownSave?.version].includes(row.version)) {
    throw editConflict();
  }
}

async function write({ db, clock }, { row, edit }) {
  const { id, sitting } = edit;
  if (row) {
    const { numUpdatedRows } = await db
      .updateTable('devotions')
      .set({ ...toRow(edit), ...nextVersion(clock) })
      .where('id', '=', id)
      .where('version', '=', row.version)
      .executeTakeFirst();
    if (!numUpdatedRows) {
      throw editConflict();
    }
  } else {
    await db
      .insertInto('devotions')
      .values({ ...toRow(edit), ...newRow(clock, id) })
      .execute();
  }
  if (sitting) {
    const save = { sitting, version: (row?.version ?? 0) + 1 };
    await db
      .insertInto('devotionEdits')
      .values({ devotionId: id, ...save })
      .onConflict((clash) => clash.column('devotionId').doUpdateSet(save))
      .execute();
  }
}

/** Creates or replaces the devotion `edit.id`. An autosave never touches a published one. */
export const saveDevotion = (app, edit, { isAutosave } = {}) =>
  atomically(app, async (scope) => {
    const row = await scope.db
      .selectFrom('devotions')
      .selectAll()
      .where('id', '=', edit.id)
      .executeTakeFirst();
    if (row?.deletedAt) {
      throw conflict('Someone has deleted this devotion.', {
        code: 'edit_conflict',
      });
    }
    if (isAutosave && row && !row.draft) {
      throw editConflict();
    }
    if (!row || changedFields(row, edit).length > 0) {
      if (row) {
        await requireUnchanged(scope.db, row, edit);
      }
      if (!edit.draft) {
        await claimDate(scope, edit);
      }
      await write(scope, { row, edit });
    }
    return findDevotion(scope.db, edit.id);
  });
