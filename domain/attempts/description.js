// Only the description's text is stored. A picker (age, hair) finds its choice again by looking for
// one of its phrases between punctuation marks.

const partsOf = (description) => description.split(/([,.;\n]\s*)/);

const isPhrase = (part, phrase) => part.trim().toLowerCase() === phrase.toLowerCase();

/** Which of one picker's `phrases` the description holds, if any. */
export const pickedPhrase = (description, phrases) =>
  phrases.find((phrase) => partsOf(description).some((part) => isPhrase(part, phrase)));

/** The description with `phrase` in place of the picker's earlier one, or else at its end. */
export function withPick(description, phrases, phrase) {
  const earlier = pickedPhrase(description, phrases);
  const text = earlier
    ? partsOf(description)
        .map((part) => (isPhrase(part, earlier) ? phrase : part))
        .join('')
    : [description.trimEnd().replace(/[,.;]$/, ''), phrase].filter(Boolean).join(', ');
  return text[0].toUpperCase() + text.slice(1);
}
