// The forms in which names are stored for searching and sorting. Migrations write them, so this file
// imports nothing and its results must never change. Other forms need a file of their own, and a
// migration that rewrites the stored ones.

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
// Sorts before any word, and no name has it in its search form.
export const END_OF_NAME = '  ';

/** Upper case, where "ß" meets "ss", in the letters and signs that any keyboard has. */
export const searchForm = (words) =>
  words
    .replace(/[‘’‚ʻʼ`´′]/g, "'")
    .normalize('NFKC')
    .trim()
    .replace(/\s+/g, ' ')
    .toLowerCase()
    .toUpperCase()
    .normalize('NFD')
    .replace(UNTYPED, '')
    .replace(/[“”„«»]/g, '"')
    .replace(/\p{Pd}/gu, '-')
    .replace(/\P{ASCII}/gu, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(/ +/g, ' ');

/** Each number follows its count of digits, so that 2 sorts before 10. */
export const sortForm = (words) =>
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
