import { randomBytes } from 'node:crypto';
import { PageSizes, PDFDocument, PDFName, drawImage, degrees } from 'pdf-lib';
import sharp from 'sharp';

const BLACK_JBIG2 =
  'AAAAADAAAQAAABMAAABAAAAAQAAAAAAAAAAAAAAAAAAAASYAAQAAACkAAABAAAAAQAAAAAAAAAAAAAEmoHhv////////////////////+ACACA==';
const RED_JPEG_2000 =
  'AAAADGpQICANCocKAAAAFGZ0eXBqcDIgAAAAAGpwMiAAAAAtanAyaAAAABZpaGRyAAAAIAAAACAAAwcHAAAAAAAPY29scgEAAAAAABAAAACxanAyY/9P/1EALwAAAAAAIAAAACAAAAAAAAAAAAAAACAAAAAgAAAAAAAAAAAAAwcBAQcBAQcBAf9SAAwAAAABAAUEBAAB/1wAE0BASEhQSEhQSEhQSEhQSEhQ/2QAJQABQ3JlYXRlZCBieSBPcGVuSlBFRyB2ZXJzaW9uIDIuNS40/5AACgAAAAAAKgAB/5PPtAgDM9+ACAffgAgHgICAgICAgICAgICAgICA/9k=';

/** Pages that each say "<title>, page <n>". */
export async function textPdf(title, pageCount = 1) {
  const pdf = await PDFDocument.create();
  for (let page = 1; page <= pageCount; page++) {
    pdf.addPage(PageSizes.Letter).drawText(`${title}, page ${page}`, { x: 72, y: 700, size: 24 });
  }
  return pdf.save();
}

/** A page in the encodings that court scanners use: black JBIG2 left, red JPEG 2000 right. */
export async function scannedPdf() {
  const pdf = await PDFDocument.create();
  const page = pdf.addPage([200, 100]);
  const place = (x, base64, description) => {
    const image = pdf.context.stream(Buffer.from(base64, 'base64'), {
      Subtype: 'Image',
      ...description,
    });
    const name = `Scan${x}`;
    page.node.setXObject(PDFName.of(name), pdf.context.register(image));
    const upright = { rotate: degrees(0), xSkew: degrees(0), ySkew: degrees(0) };
    page.pushOperators(...drawImage(name, { x, y: 0, width: 100, height: 100, ...upright }));
  };
  const gray = { ColorSpace: 'DeviceGray', BitsPerComponent: 1 };
  place(0, BLACK_JBIG2, { Filter: 'JBIG2Decode', Width: 64, Height: 64, ...gray });
  place(100, RED_JPEG_2000, { Filter: 'JPXDecode', Width: 32, Height: 32 });
  return pdf.save();
}

const FLOURISH =
  'M40 200C90 20 190 40 130 150S60 270 210 170q40-40 50 10t60-20 50 20 70-50c60-150 90-60 20 70q80-70 110-20t110-20 150-10';

/** A signature as the pad makes it: black ink on a clear ground. */
export const signaturePng = (ink = FLOURISH) =>
  sharp(
    Buffer.from(
      `<svg width="900" height="300"><path d="${ink}" fill="none" stroke="#000" stroke-width="7"/></svg>`,
    ),
  )
    .png()
    .toBuffer();

/** A JPEG of noise, which compresses worse than any real photo. */
export const grainyPhoto = ({ width, height, quality }) =>
  sharp(randomBytes(width * height * 3), { raw: { width, height, channels: 3 } })
    .jpeg({ quality })
    .toBuffer();
