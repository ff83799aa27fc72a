import { ignoreFailure } from '../storage/accountStorage.js';
import { BrokenDownloadError } from './documentFiles.js';

const FOLDER = 'signature';
const PNG_END = [0x49, 0x45, 0x4e, 0x44, 0xae, 0x42, 0x60, 0x82];

const nameOf = (id) => `${FOLDER}/${id}.png`;

const isWholePng = (bytes) =>
  PNG_END.every((byte, index) => bytes[bytes.length - PNG_END.length + index] === byte);

/** Resolves to the name in the cache of the user's signature, downloading it if need be. */
export async function keepSignature({ api, cache: { files } }, id) {
  if ((await files.size(nameOf(id))) === null) {
    const png = await api.getSignature();
    if (!isWholePng(png)) throw new BrokenDownloadError();
    await files.remove(FOLDER);
    await files.write(nameOf(id), png);
  }
  return nameOf(id);
}

async function removeOthers(files, id) {
  const earlier = (await files.list(FOLDER)).filter((name) => !name.startsWith(id));
  for (const name of earlier) await files.remove(`${FOLDER}/${name}`);
}

export async function uploadSignature({ api, cache: { files } }, id, png) {
  await files.write(nameOf(id), png);
  const description = { fileName: 'signature.png', mimeType: 'image/png' };
  await api.putSignature(id, await files.uploadPart(nameOf(id), description));
  await removeOthers(files, id).catch(ignoreFailure);
}
