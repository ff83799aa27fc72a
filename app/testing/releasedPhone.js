import first from '../../server/testing/released/0.1.0/phone.json' with { type: 'json' };
import second from '../../server/testing/released/0.2.0/phone.json' with { type: 'json' };

const PHONES = { '0.1.0': first, '0.2.0': second };

/** Fills a phone's storage with what a released version left there. */
export async function storeReleasedPhone({ keyValue, files, secret }, version) {
  const released = PHONES[version];
  await secret.set(released.secret);
  for (const [key, text] of Object.entries(released.values)) await keyValue.set(key, text);
  for (const [name, base64] of Object.entries(released.files)) {
    await files.write(name, new Uint8Array(Buffer.from(base64, 'base64')));
  }
}
