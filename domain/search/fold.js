// Letters that Unicode does not decompose into a base letter and an accent.
const PLAIN_LETTERS = {
  æ: 'ae',
  ð: 'd',
  đ: 'd',
  ħ: 'h',
  ı: 'i',
  ĳ: 'ij',
  ŀ: 'l',
  ł: 'l',
  ŋ: 'n',
  ø: 'o',
  œ: 'oe',
  ß: 'ss',
  ſ: 's',
  þ: 'th',
  ŧ: 't',
  ς: 'σ',
  ﬁ: 'fi',
  ﬂ: 'fl',
};

// Control codes, punctuation, the apostrophe-like modifier letters, accents and invisible marks.
export const IGNORED =
  /[^ -\uffff]|[!-/:-@[-`{-¿×÷\u02b0-\u036f\u2000-\u206f\u2212\u3001-\u3003]|[\ufe00-\ufe0f]/g;

const NOT_PLAIN = /[^a-z0-9 \n]/g;

const foldedCharacters = new Map();

/** Folds one lower-case character. */
export function foldCharacter(character) {
  let folded = foldedCharacters.get(character);
  if (folded === undefined) {
    const bare = character.normalize('NFD').replace(IGNORED, '');
    folded = /\s/.test(character) ? ' ' : (PLAIN_LETTERS[bare] ?? bare);
    foldedCharacters.set(character, folded);
  }
  return folded;
}

/** `text` without case, accents or punctuation. Spaces and line breaks stay. */
export const fold = (text) =>
  text
    .toLowerCase()
    // The last step would remove these too, but with a slow callback for each.
    .replaceAll(',', '')
    .replaceAll('.', '')
    .replaceAll('-', '')
    .replace(NOT_PLAIN, foldCharacter);

/** `text` folded, and without its spaces too. */
export const compact = (text) => fold(text).replace(/\s/g, '');
