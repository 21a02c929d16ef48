// A spreadsheet runs a cell that starts like a formula, and rewrites one that looks like a
// number, a date, a time, a truth value or an error. A leading apostrophe keeps it text.
const FORMULA = /[=+\-@\t\r＝＋－＠]/;
const NUMBER = /[\d.,:/%$£€() -]+(?:[ap]m?|e[+-]?\d+)?$/;
const DATE =
  /(?=.{0,11}\d)[\d /-]{0,3}(?:jan(?:uary)?|feb(?:ruary)?|mar(?:ch)?|apr(?:il)?|may|june?|july?|aug(?:ust)?|sep(?:t|tember)?|oct(?:ober)?|nov(?:ember)?|dec(?:ember)?)[\d, /-]*$/;
const TRUTH = /(?:true|false)$/;
const ERROR =
  /#(?:NAME\?|N\/A|(?:REF|VALUE|DIV\/0|NUM|NULL|SPILL|ERROR)!|#{3,})$/;
const NOT_TEXT = new RegExp(
  `^'*(?:${[FORMULA, NUMBER, DATE, TRUTH, ERROR].map(({ source }) => source).join('|')})`,
  'i',
);

const ONLY_ERROR = new RegExp(`^${ERROR.source}`);

/** Whether a cell, with its apostrophe if it has one, is what a failed formula leaves. */
export const isError = (cell) => ONLY_ERROR.test(cell);

export const protect = (text) => (NOT_TEXT.test(text) ? `'${text}` : text);

export const unprotect = (text) =>
  text.startsWith("'") && NOT_TEXT.test(text) ? text.slice(1) : text;
