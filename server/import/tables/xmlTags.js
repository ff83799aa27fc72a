import { Parser, decode } from 'saxen';
import { CHUNK_BYTES } from './chunks.js';

const DEEPEST_NESTING = 100;

// saxen's `decode` stops at U+FFFF. A workbook writes control characters as `_x000D_`.
export const unescaped = (text) =>
  decode(
    text.replace(/&#(x[\da-f]{5}|\d{5,6});/gi, (_, code) => String.fromCodePoint(`0${code}`)),
  ).replace(/_x([\dA-F]{4})_/g, (_, code) => String.fromCharCode(`0x${code}`));

/** Streams XML's elements as they close: `{ name, parent, text }`, and `attributes` still escaped. */
export function* xmlTags(xml = Buffer.alloc(0)) {
  const open = [];
  const closed = [];
  const parser = new Parser()
    .on('openTag', (name, getAttributes) => {
      if (open.length > DEEPEST_NESTING) throw new Error('The XML is nested too deeply.');
      const local = name.slice(name.indexOf(':') + 1);
      open.push({ name: local, parent: open.at(-1)?.name, attributes: getAttributes(), text: '' });
    })
    .on('text', (text) => (open.at(-1).text += unescaped(text)))
    .on('cdata', (text) => (open.at(-1).text += text))
    .on('closeTag', () => closed.push(open.pop()));
  const decoder = new TextDecoder();
  for (let at = 0; at < xml.length; at += CHUNK_BYTES) {
    parser.write(decoder.decode(xml.subarray(at, at + CHUNK_BYTES), { stream: true }));
    yield* closed.splice(0);
  }
  if (xml.length > 0) parser.end();
}
