const SPELLINGS = [
  [/\b(?:can not|cannot)\b/g, 'cant'],
  [/\bwill not\b/g, 'wont'],
  [/\b(do|does|did|is|are|was|has|have|could|would|should) not\b/g, '$1nt'],
  [/\bi am\b/g, 'im'],
  [/\bi have\b(?= (?:been|had|never|lost|failed|done)\b)/g, 'ive'],
  [/\bweve\b/g, 'we have'],
  [/\b(?:wann?a|want 2|want too)\b/g, 'want to'],
  [/\bgonn?a\b/g, 'going to'],
  [/\b(my|him|her|them) (self|selves)\b/g, '$1$2'],
  [/\bany more\b/g, 'anymore'],
  [/\bnoone\b/g, 'no one'],
  [/\binlaws?\b/g, 'in laws'],
  // Typed in haste, or to get past a filter.
  [/\bk+[i1]+l+(?=(?:s|ed|ing)?\b)/g, 'kill'],
  [/\bto (?:dye(?! (?:my|her|his|it))|d1e|di3|di+e+)\b/g, 'to die'],
  [/\bm[iye]?s(?:elf+|lef|efl|ef|lf|el)\b/g, 'myself'],
  [/\bs[ou]+[wie1]*[cs]+[ie1a]+d(?:e|al|le|el)?\b/g, 'suicide'],
  [/\bsuic\w*/g, 'suicide'],
  [/\bhus?b[aeiu]?nd\b/g, 'husband'],
  [/\bbeet(?=(?:s|ing)? (?:me|her|him|us|my)\b)/g, 'beat'],
  [/\b(?:anymor|anymoar|nomore)\b/g, 'anymore'],
];

/** A question as lower-case words between single spaces, with one spelling of each contraction and common slip. */
export const plainWords = (text) =>
  SPELLINGS.reduce(
    (plain, [from, to]) => plain.replace(from, to),
    text
      .normalize('NFKD')
      .toLowerCase()
      // Without their apostrophes these would read as "ill", "hell" and "were".
      .replace(/['’]ll\b/g, ' will')
      .replace(/['’]re\b/g, ' are')
      .replace(/[\u0300-\u036f\u200b-\u200d'’‘`]/g, '')
      .replace(/[^a-z0-9]+/g, ' ')
      .trim(),
  );

/** A test of plain words for any of these patterns, each matched as whole words. "…" is a gap of up to four. */
export function anyOf(...patterns) {
  const source = patterns.join('|').replace(/ … /g, ' (?:\\w+ ){0,4}');
  const pattern = new RegExp(`\\b(?:${source})\\b`);
  return (plain) => pattern.test(plain);
}
