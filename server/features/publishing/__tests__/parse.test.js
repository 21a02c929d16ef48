import assert from 'node:assert/strict';
import { describe, test } from 'node:test';

import fc from 'fast-check';

import { addDays } from '../../../../core/dates.js';
import { readDates } from '../spreadsheet/dates.js';
import { parseDevotions } from '../spreadsheet/parse.js';
import { toCsv } from '../spreadsheet/write.js';

import { workbook } from './workbook.js';

const parse = (text, options) => parseDevotions(Buffer.from(text), options);
const said = ({ problems }) =>
  problems.map(({ place, message }) => `${place}: ${message}`);

const HEAD = 'Date,Title,Scripture,Body';
const BODY = 'Be “still”, he said; wait.\n\nThen go.';
const STILL = {
  publishDate: '2027-01-13',
  title: 'Café stillness',
  scriptureRefs: ['Psalms 46:10'],
  body: BODY,
};
const ROW = `2027-01-13,Café stillness,Ps 46:10,"${BODY}"`;
const CLEAN = `${HEAD}\n${ROW}\n`;
const partedBy = (mark) =>
  [HEAD.split(','), ['2027-01-13', 'Café stillness', 'Ps 46:10', `"${BODY}"`]]
    .map((cells) => cells.join(mark))
    .join('\n');

describe('a file as spreadsheets save it reads like a clean one', () => {
  const cells = [{ date: '2027-01-13' }, STILL.title, 'Ps 46:10', BODY];
  Object.entries({
    clean: CLEAN,
    'a byte-order mark and Windows line ends': `\uFEFF${CLEAN.replaceAll('\n', '\r\n')}`,
    'old Mac line ends': CLEAN.replaceAll('\n', '\r'),
    semicolons: partedBy(';'),
    'a sep= line': `sep=;\n${partedBy(';')}`,
    'blanks around cells': partedBy(' , '),
    'blanks after quoted cells': `${HEAD}\n2027-01-13, "${STILL.title}" , Ps 46:10, "${BODY}" \n`,
    'line breaks from Word': `${HEAD}\n${ROW.replace('\n\n', '\v\v')}`,
    'Unicode text with tabs': Buffer.from(`\uFEFF${partedBy('\t')}`, 'utf16le'),
    'a title and empty rows': `Our "2027" plan,,,\n,,,\n${HEAD}\n\n${ROW}\n,,,\n`,
    'a code fence around it': ['```csv', CLEAN, '```'].join('\n'),
    'repeated headings': `${CLEAN}${HEAD}\n`,
    'columns in another order and case': ` BODY ,notes,scripture,Publish_Date,TITLE\n"${BODY}",x,Ps 46:10,13/1/2027,Café stillness`,
    'an Excel workbook': workbook({ Plan: [HEAD.split(','), cells] }),
    'a workbook that opens with a cover sheet': workbook({
      Cover: [['Devotions for 2027']],
      Plan: [['January'], [], HEAD.split(','), cells],
    }),
  }).forEach(([name, file]) =>
    test(name, async () => {
      const { devotions, problems } = await parse(file);
      assert.deepEqual([devotions, problems], [[STILL], []]);
    }),
  );
});

test('every sheet of devotions in a workbook is read', async () => {
  const sheet = (date, title) => [HEAD.split(','), [date, title, 'Jn 1', 'x']];
  const parsed = await parse(
    workbook({ Jan: sheet(46388, 1984), Feb: sheet('2027-02-01', ' ') }),
  );
  assert.equal(parsed.devotions[0].publishDate, '2027-01-01');
  assert.equal(parsed.devotions[0].title, '1984');
  assert.deepEqual(said(parsed), ['Sheet “Feb”, row 2: Title is empty.']);
});

test('Windows text is refused by name, and read when staff say what it is', async () => {
  const file = Buffer.from(
    `${HEAD}\n2027-01-13,Caf\xE9,Ps 1,\x93Go\x94`,
    'latin1',
  );
  await assert.rejects(parse(file), { code: 'not_utf8', message: /CSV UTF-8/ });
  const { devotions } = await parse(file, { encoding: 'windows-1252' });
  assert.deepEqual([devotions[0].title, devotions[0].body], ['Café', '“Go”']);
});

describe('dates', () => {
  const datesOf = (cells, order) =>
    readDates(cells, order).map(({ date, code }) => date ?? code);

  test('are read however they are written', () => {
    for (const cell of [
      '2027/1/5',
      '20270105',
      '2027-01-05 00:00:00',
      '2027-01-05T00:00:00.000Z',
      'Tuesday, January 5th, 2027',
      'Jan. 05, 2027',
      '5th of January 2027',
      '05-JAN-27',
      '46392',
      '2027–01–05',
      '\u200e2027\u200e-01-05',
      '2027.01.05.',
    ]) {
      assert.deepEqual(datesOf([cell]), ['2027-01-05'], cell);
    }
  });

  test('that could be either way round are never guessed', () => {
    const [{ message }] = readDates(['02/03/2027', '2027-01-20']);
    assert.match(message, /2 March 2027 or 3 February 2027/);
    assert.deepEqual(datesOf(['02/03/2027'], 'monthFirst'), ['2027-02-03']);
    assert.deepEqual(datesOf(['3.3.27']), ['2027-03-03']);
  });

  test('follow the order that another row proves, unless rows disagree', () => {
    assert.equal(datesOf(['2/3/2027', '13/3/2027'])[0], '2027-03-02');
    assert.equal(datesOf(['2/3/27 12:00 AM', '2/13/27'])[0], '2027-02-03');
    assert.equal(
      datesOf(['2/3/27', '2/13/27', '14/2/27'])[0],
      'ambiguous_date',
    );
  });

  test('with no year, no such day or a shifting instant are refused', () => {
    const cells = [
      '5-Jan',
      'Jan 27',
      '2027-02-29',
      '2027',
      '2026-12-31T23:00Z',
    ];
    assert.deepEqual(datesOf(cells), Array(5).fill(undefined));
  });
});

test('every problem is reported by the row that a spreadsheet shows', async () => {
  const parsed = await parse(
    [
      HEAD,
      ROW,
      '',
      '2027-01-14,,John 3:99,x',
      '2027-01-13,Again,John 3:16,#NAME?',
      '2027-01-15,Commas,John 3:16,one, two',
      'soon,Short',
    ].join('\n'),
  );
  assert.deepEqual(
    said(parsed).map((line) => line.slice(0, 38)),
    [
      'Row 4: Title is empty.',
      'Row 4: John 3:99 is not in the Bible: ',
      'Row 5: Body holds a spreadsheet error,',
      'Row 5: Row 2 has the same date, 2027-0',
      'Row 6: There are more cells than headi',
      'Row 7: “soon” is not a date. Write it ',
      'Row 7: Body is empty.',
      'Row 7: Scripture needs a passage, such',
    ],
  );
});

test('words after a closing quotation mark are refused by their row', () =>
  assert.rejects(parse(`${HEAD}\n2027-01-13,Go,Ps 1,"Go" he said`), {
    message: /^Row 2 has words after the quotation mark/,
  }));

test('a file that cannot be read says why', async () => {
  for (const [file, message] of [
    ['', /empty/],
    [`${HEAD}\n`, /no devotions/],
    ['Date,Title,Body\n2027-01-01,a,b', /No column is headed Scripture/],
    [`${HEAD},date\n${ROW},x`, /Two columns are headed Date/],
    [`${CLEAN}2027-01-14,Cut,Ps 1,"short`, /Row 3 opens a quotation/],
    [Buffer.from('d0cf11e0a1b11ae1', 'hex'), /old Excel format/],
    [workbook({ Plan: [] }).subarray(0, 200), /damaged/],
  ]) {
    await assert.rejects(parse(file), { message });
  }
});

describe('an export', () => {
  const tricky = [
    '=1+1',
    "'=x",
    "'Tis",
    '- a',
    '@',
    '3:16',
    'TRUE',
    ';',
    '"',
    '#N/A',
  ];
  const text = fc
    .array(
      fc.oneof(
        fc.constantFrom(...tricky, '\n'),
        fc.string({ unit: 'grapheme' }),
      ),
      { maxLength: 4 },
    )
    .map((parts) => parts.join('').trim());
  const filled = text.filter(Boolean);
  const fields = fc.record({
    title: filled,
    body: filled,
    prayer: text,
    question: text,
    series: text,
    authorRole: text,
    scriptureRefs: fc.subarray(['Psalms 23', 'Jude 1:3', 'John 3:16-4:2'], {
      minLength: 1,
    }),
  });

  test('imports back unchanged', () =>
    fc.assert(
      fc.asyncProperty(
        fc.array(fields, { minLength: 1, maxLength: 4 }),
        async (rows) => {
          const devotions = rows.map((row, index) => ({
            ...row,
            publishDate: addDays('2027-01-01', index),
          }));
          const parsed = await parse(toCsv(devotions));
          assert.deepEqual(parsed.devotions, devotions);
        },
      ),
      { seed: 3, numRuns: 150 },
    ));

  test('keeps formulas and numbers as text', () => {
    const csv = toCsv([
      { ...STILL, title: '3:16', body: '=1+1', prayer: 'a;=b' },
    ]);
    assert.match(csv, /2027-01-13,"'3:16","Psalms 46:10","'=1\+1","a;=b"/);
  });

  test('keeps titles that look like dates or times as text, and leaves words alone', () => {
    const isGuarded = (title) =>
      toCsv([{ ...STILL, title }]).includes(`'${title}`);
    const values = ['March 5', '5 Jan', 'May 2, 2027', '3:16 pm', '1e5', '(5)'];
    const words = ['Mark 5', 'May', 'March on', '5 loaves'];
    assert.deepEqual([...values, ...words].filter(isGuarded), values);
  });
});
