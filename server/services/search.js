import { LIMITS } from '#domain/limits';
import { optional, text } from '#domain/schemas/fields';
import { foldCase } from '#domain/text/parsing';
import { listQuery } from './paging.js';

// Accents, the optional vowel signs of Hebrew and Arabic, and what cannot be seen.
const UNTYPED =
  /[\u0300-\u036f]|[\u0591-\u05bd\u05bf\u05c1\u05c2\u05c7]|[\u064b-\u065f\u0670]|\u0640|\p{Default_Ignorable_Code_Point}/gu;

// Letters that Unicode does not take apart into a plain letter and an accent.
const PLAIN_LETTERS = {
  Æ: 'AE',
  Œ: 'OE',
  Þ: 'TH',
  Ð: 'D',
  Đ: 'D',
  Ə: 'E',
  Ħ: 'H',
  Ł: 'L',
  Ŋ: 'N',
  Ø: 'O',
  Ŧ: 'T',
};

// Short enough for an index entry, whatever the script.
const SORT_KEY_LENGTH = 200;
// Sorts before any word, and no name has it once it is folded.
const END_OF_NAME = '  ';

/** Upper case, where "ß" meets "ss", in the letters and signs that any keyboard has. */
const searchForm = (words) =>
  foldCase(words.replace(/[‘’‚ʻʼ`´′]/g, "'"))
    .toUpperCase()
    .normalize('NFD')
    .replace(UNTYPED, '')
    .replace(/[“”„«»]/g, '"')
    .replace(/\p{Pd}/gu, '-')
    .replace(/\P{ASCII}/gu, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(/ +/g, ' ');

/** Each number follows its count of digits, so that 2 sorts before 10. */
const sortForm = (words) =>
  searchForm(words).replace(
    /0*(\d+)/g,
    (_, digits) => `${digits.length}`.padStart(2, '0') + digits,
  );

/** The columns by which a record is found and sorted. The first of `texts` is its name. */
export function listingOf(texts) {
  const forms = texts.filter(Boolean).map(searchForm);
  // So that "oneill" finds O'Neill.
  const joined = forms.filter((form) => form.includes("'")).map((form) => form.replaceAll("'", ''));
  return {
    searchText: [...forms, ...joined].join(' '),
    sortKey: [...texts.map((words) => sortForm(words ?? '')).join(END_OF_NAME), END_OF_NAME]
      .slice(0, SORT_KEY_LENGTH)
      .join(''),
  };
}

/** `listQuery` with `?q=`, which may be a whole label. */
export const searchQuery = (filters) =>
  listQuery({ q: optional(text(LIMITS.barcodeLength)), ...filters });

const LIKE = "?? like ? escape '!'";
const literal = (words) => words.replace(/[!%_]/g, '!$&');

/** Keeps the rows whose `searchText` holds every word of `q`, or whose `uniqueKey` is in `keys`. */
export function matchesSearch(query, table, q, keys = []) {
  if (!q) return;
  query.where((match) => {
    for (const word of new Set(searchForm(q).split(' ')))
      match.whereRaw(LIKE, [`${table}.searchText`, `%${literal(word)}%`]);
    if (keys.length > 0) match.orWhereIn(`${table}.uniqueKey`, keys);
  });
}

/** Someone who types a whole code or name means that record. Names that start with `q` come next. */
export function bestMatchFirst(query, table, q, keys = []) {
  if (!q) return;
  for (const key of new Set(keys)) query.orderByRaw('?? = ? desc', [`${table}.uniqueKey`, key]);
  query
    .orderByRaw(`${LIKE} desc`, [`${table}.sortKey`, `${literal(sortForm(q))}${END_OF_NAME}%`])
    .orderByRaw(`${LIKE} desc`, [`${table}.searchText`, `${literal(searchForm(q))}%`]);
}
