import { notFound, Refusal } from '../common/refusal.js';
import { once } from '../db/once.js';
import { insertRows } from '../db/rows.js';
import { write } from '../db/transactions.js';
import { checkImage, openImage } from '../files/content.js';

// The phone decodes the image for every affidavit.
const LONGEST_SIDE_PX = 2000;

const badSignature = (message) => new Refusal(400, 'bad_signature', message);

async function checkSignature(file) {
  if ((await checkImage(file)) !== 'image/png') throw badSignature('A signature must be a PNG.');
  const { width, height } = await openImage(file.path).metadata();
  if (Math.max(width, height) > LONGEST_SIDE_PX) {
    throw badSignature(`A signature may be at most ${LONGEST_SIDE_PX} pixels on a side.`);
  }
  const shades = await openImage(file.path)
    .flatten({ background: 'white' })
    .greyscale()
    .raw()
    .toBuffer();
  if (shades.every((shade) => shade === shades[0])) throw badSignature('The signature is blank.');
}

/** Makes an uploaded PNG the user's signature. A late replay never brings an older one back. */
export async function saveSignature(context, user, id, file) {
  await checkSignature(file);
  const { storageKey } = await file.keep();
  return write(context, (tx) =>
    once(tx, { kind: 'signature', id, user, content: storageKey }, async () => {
      const signature = { id, userId: user.id, createdAt: tx.at };
      await insertRows(tx.db, 'signatures', [{ ...signature, storageKey }]);
      await tx.db.updateTable('users').set({ signatureId: id }).where('id', '=', user.id).execute();
      return signature;
    }),
  );
}

export async function signatureFile({ db }, user) {
  const { storageKey } = await db
    .selectFrom('signatures')
    .select('storageKey')
    .where('id', '=', user.signatureId)
    .executeTakeFirstOrThrow(() => notFound('signature'));
  return { fileName: 'signature.png', mimeType: 'image/png', storageKey };
}

/** Replaces what prints under the user's signature, and gives the user as they now are. */
export async function saveSignerDetails(context, user, details) {
  await write(context, ({ db }) =>
    db.updateTable('users').set(details).where('id', '=', user.id).execute(),
  );
  return { ...user, ...details };
}
