import { bookSpelled } from '../../../../core/bible/bookNames.js';
import { BOOKS } from '../../../../core/bible/books.js';

/** A passage near the heart of each book, in canonical order. Model-labelled. */
const KEY_PASSAGES = `
  12:1-3 6:6-7 19:1-2 14:18-19 6:4-7 1:7-9 2:16-18 1:16-17 16:7 7:12-16 9:4-5 17:13-14 29:11-13 7:14
  7:10 8:8-10 4:14 42:1-6 1:1-3 1:1-7 12:13-14 8:6-7 53:4-6 31:31-34 3:21-26 36:26-27 2:20-22 14:1-4
  2:12-13 5:21-24 1:15 4:2 6:8 1:7 2:2-4 3:17 1:5-8 9:9 3:1 28:18-20 10:45 19:10 20:30-31 1:8 1:16-17
  1:22-25 12:9-10 2:16 2:8-10 2:5-11 1:15-18 5:23-24 2:15-17 3:14-16 4:7-8 2:11-14 1:15-17 4:14-16
  1:22-25 1:3-7 3:17-18 5:11-13 1:6 1:4 1:20-21 21:3-5`
  .trim()
  .split(/\s+/);

const NAME = '((?:(?:[123]|first|second|third) )?(?:song of )?[a-z]+)';
const ABOUT_A_BOOK = [
  `(?:book|letter|epistle|gospel) (?:of|to)(?: the)? ${NAME}`,
  `(?:what is|whats) ${NAME} about`,
  '(song of (?:solomon|songs))',
  `(?:summari[sz]e|(?:summary|message|outline|theme) of|who wrote) ${NAME}$`,
].map((pattern) => new RegExp(pattern));

export const keyPassageOf = ({ name, index }) =>
  `${name} ${KEY_PASSAGES[index]}`;

/** For "what is Romans about?", that book's key passage. */
export function keyPassageOfBook(plain) {
  const index = ABOUT_A_BOOK.map((pattern) =>
    bookSpelled(plain.match(pattern)?.[1] ?? ''),
  ).find(Boolean)?.index;
  return index === undefined ? null : keyPassageOf(BOOKS[index]);
}
