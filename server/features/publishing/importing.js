import { randomUUID } from 'node:crypto';

import { IMPORT_LIMITS } from '../../../core/publishing/limits.js';
import { badInput, tooLarge } from '../../http/errors.js';
import { published } from '../devotions/queries.js';
import { fromRow, toRow } from '../devotions/rows.js';

import {
  atomically,
  changedFields,
  newRow,
  nextVersion,
  withdraw,
} from './saving.js';
import { FileProblem } from './spreadsheet/FileProblem.js';
import { parseApart } from './spreadsheet/parseApart.js';

const ROWS_PER_INSERT = 100;
const PROBLEMS_IN_MESSAGE = 3;

function refusalOf(problems) {
  const first = problems
    .slice(0, PROBLEMS_IN_MESSAGE)
    .map(({ place, message }) => `${place}: ${message}`);
  const others = problems.length - first.length;
  const more = others > 0 ? [`(${others} more.)`] : [];
  return badInput(['Nothing was imported.', ...first, ...more].join(' '), {
    code: problems.find(({ code }) => code)?.code ?? 'bad_rows',
    problems: problems.slice(0, IMPORT_LIMITS.listedProblems),
    problemCount: problems.length,
  });
}

async function read(bytes, options) {
  const parsed = await parseApart(bytes, options).catch((error) => {
    if (!(error instanceof FileProblem)) {
      throw error;
    }
    const refuse = error.code === 'too_large' ? tooLarge : badInput;
    throw refuse(error.message, { code: error.code });
  });
  if (parsed.problems.length > 0) {
    throw refusalOf(parsed.problems);
  }
  return parsed;
}

/** What importing does on each date: 'new', 'changed' or 'same'. A sample gives way to a new one. */
async function plan(db, devotions) {
  const dates = devotions.map(({ publishDate }) => publishDate).sort();
  const rows = await published(db)
    .selectAll()
    .where('publishDate', '>=', dates[0])
    .where('publishDate', '<=', dates.at(-1))
    .execute();
  const byDate = new Map(rows.map((row) => [row.publishDate, row]));
  return devotions.map((devotion) => {
    const row = byDate.get(devotion.publishDate);
    const merged = row && { ...fromRow(row), ...devotion };
    const changes = row && changedFields(row, merged);
    if (changes?.length === 0) {
      return { action: 'same', devotion };
    }
    return row && !row.sample
      ? { action: 'changed', devotion: merged, changes }
      : { action: 'new', devotion, sampleId: row?.id };
  });
}

const stepsThat = (steps, wanted) =>
  steps.filter(({ action }) => action === wanted);

async function carryOut(scope, steps) {
  const { db, clock } = scope;
  const samples = steps.flatMap(({ sampleId }) => sampleId ?? []);
  if (samples.length > 0) {
    await withdraw(scope, samples);
  }
  const rows = stepsThat(steps, 'new').map(({ devotion }) => ({
    ...toRow(devotion),
    ...newRow(clock, randomUUID()),
  }));
  for (let at = 0; at < rows.length; at += ROWS_PER_INSERT) {
    await db
      .insertInto('devotions')
      .values(rows.slice(at, at + ROWS_PER_INSERT))
      .execute();
  }
  for (const { devotion } of stepsThat(steps, 'changed')) {
    await db
      .updateTable('devotions')
      .set({ ...toRow(devotion), ...nextVersion(clock) })
      .where('id', '=', devotion.id)
      .execute();
  }
}

function countsOf(steps) {
  const created = stepsThat(steps, 'new').length;
  return {
    created,
    updated: steps.length - created,
    unchanged: stepsThat(steps, 'same').length,
  };
}

const previewOf = ({ action, devotion, changes }) => ({
  action,
  changes,
  publishDate: devotion.publishDate,
  title: devotion.title,
  scriptureRefs: devotion.scriptureRefs,
  opening: devotion.body.slice(0, 240).replace(/\s+/g, ' ').toWellFormed(),
});

/**
 * Imports every row of a file or none. `updated` counts the dates that had a devotion already, and
 * `unchanged` those among them that said the same. A preview saves nothing and lists the rows.
 */
export async function importDevotions(app, bytes, { preview, ...options }) {
  const { devotions, ignoredColumns } = await read(bytes, options);
  if (preview) {
    const steps = await plan(app.db, devotions);
    return { ...countsOf(steps), ignoredColumns, rows: steps.map(previewOf) };
  }
  return atomically(app, async (scope) => {
    const steps = await plan(scope.db, devotions);
    await carryOut(scope, steps);
    return { ...countsOf(steps), ignoredColumns };
  });
}
