import { declaration, executedOn, say, signerLines } from './affidavitWording.js';
import { GAP, LINE_HEIGHT, TEXT_WIDTH } from './sheet.js';

const SIGNATURE = { x: TEXT_WIDTH / 2 + 12, height: 42 };
const NOTARY_SEAL_HEIGHT = 48;

const closingRows = (facts) => [
  [{ text: declaration(facts) }],
  [{ text: executedOn(facts.day) }],
  ...signerLines(facts).map((text) => [{ text, x: SIGNATURE.x }]),
];

const notaryRows = () => say('notary', { returnObjects: true }).map((text) => [{ text }]);

const notaryHeight = () =>
  notaryRows().length * (GAP + LINE_HEIGHT) + 2 * GAP + NOTARY_SEAL_HEIGHT + LINE_HEIGHT;

/** The height of the declaration, signature and notary's block, which stay on one page. */
export const closingHeight = (sheet, facts) =>
  sheet.heightOf(closingRows(facts)) +
  SIGNATURE.height +
  GAP -
  LINE_HEIGHT / 2 +
  (facts.notary ? notaryHeight() : 0);

function writeNotaryBlock(sheet) {
  sheet.skip(2 * GAP);
  sheet.rule();
  for (const row of notaryRows()) {
    sheet.skip(GAP);
    sheet.row(row);
  }
  sheet.skip(NOTARY_SEAL_HEIGHT - LINE_HEIGHT);
  sheet.row([{ text: say('seal') }, { x: SIGNATURE.x }]);
  sheet.row([{ text: say('notaryPublic'), x: SIGNATURE.x }]);
}

export function writeClosing(sheet, facts, signature) {
  const [oath, date, ...signer] = closingRows(facts);
  sheet.keepTogether(closingHeight(sheet, facts));
  sheet.skip(GAP);
  sheet.row(oath);
  sheet.skip(LINE_HEIGHT / 2);
  sheet.row(date);
  // The signature stands beside the date.
  sheet.skip(-LINE_HEIGHT);
  sheet.signatureLine(signature, SIGNATURE);
  for (const row of signer) sheet.row(row);
  if (facts.notary) writeNotaryBlock(sheet);
}
