import { exhibitPhotoIds } from '#domain/affidavit/facts.js';
import {
  attemptEntries,
  attemptHeading,
  closingParagraphs,
  openingParagraphs,
  say,
} from './affidavitWording.js';
import { closingHeight } from './closing.js';
import { GAP, LINE_HEIGHT } from './sheet.js';

const INDENT = 22;
const VALUE_X = 96;
// A longer block may break across pages, rather than leave most of a page empty.
const LONGEST_UNBROKEN = 10 * LINE_HEIGHT;

const attemptRows = (facts) => (attempt, index) => [
  [{ text: attemptHeading(attempt, index), x: INDENT, face: 'bold' }],
  ...attemptEntries(attempt, facts).map(([label, text]) => [
    { text: `${label}:`, x: INDENT },
    { text, x: VALUE_X },
  ]),
];

/** What is sworn to, as blocks of rows: numbered paragraphs, with the attempts among them. */
function blocksOf(facts) {
  let number = 0;
  const numbered = (text) => [[{ text: `${(number += 1)}.` }, { text, x: INDENT }]];
  const opening = openingParagraphs(facts).map(numbered);
  const leadIn = numbered(say(`result.${facts.kind}`, { count: facts.attempts.length }));
  const [first, ...later] = facts.attempts.map(attemptRows(facts));
  return [
    [[{ text: say('opening', { name: facts.signerName }) }]],
    ...opening,
    [...leadIn, ...first],
    ...later,
    ...closingParagraphs(facts, exhibitPhotoIds(facts).length).map(numbered),
  ];
}

/** `pause` is awaited between blocks. */
export async function writeStatement(sheet, facts, pause) {
  const blocks = blocksOf(facts);
  for (const rows of blocks) {
    // The last block moves with the closing, so that the signature is not alone on its page.
    const closing = rows === blocks.at(-1) ? closingHeight(sheet, facts) : 0;
    sheet.skip(GAP);
    sheet.keepTogether(Math.min(sheet.heightOf(rows), LONGEST_UNBROKEN) + closing);
    for (const row of rows) sheet.row(row);
    await pause();
  }
}
