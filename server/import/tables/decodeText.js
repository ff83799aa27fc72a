import { isAscii } from 'node:buffer';
import iconv from 'iconv-lite';
import { detect } from 'jschardet';
import { CommandError } from '../../common/CommandError.js';

const SPREADSHEET_ENCODINGS = ['utf-8', 'utf-16-le', 'utf-16-be', 'windows-1252', 'mac-roman'];

function decoderFor(bytes) {
  const { encoding } = detect(bytes, { detectEncodings: SPREADSHEET_ENCODINGS });
  if (!encoding)
    throw new CommandError(
      'The file is not text. If it is a spreadsheet, save it as CSV; if it is an archive, unzip it.',
    );
  return iconv.getDecoder(encoding);
}

/** Turns a stream of bytes into text. The first chunk that is not ASCII decides the encoding. */
export async function* decodeText(chunks) {
  let decoder;
  for await (const chunk of chunks) {
    if (!isAscii(chunk)) decoder ??= decoderFor(chunk);
    yield decoder ? decoder.write(chunk) : chunk.toString();
  }
}
