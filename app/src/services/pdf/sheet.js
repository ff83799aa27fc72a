import { PageSizes } from 'pdf-lib';

// US Letter with one-inch margins, in points.
const [PAGE_WIDTH, PAGE_HEIGHT] = PageSizes.Letter;
const MARGIN = 72;
const BODY_SIZE = 11;
const FOOTER = { size: 9, baseline: 44, lineHeight: 11 };

export const TEXT_WIDTH = PAGE_WIDTH - 2 * MARGIN;
export const LINE_HEIGHT = 13;
export const GAP = 6;

/**
 * Writes down the pages of a PDF, a line at a time, and starts a page whenever one is full.
 * A column is `{ text, x, width, face, size, centered }`; with no text it prints as a blank line.
 */
export function createSheet(pdf, faces) {
  let page;
  let y = 0;

  function newPage() {
    page = pdf.addPage(PageSizes.Letter);
    y = PAGE_HEIGHT - MARGIN;
  }

  function keepTogether(height) {
    if (y - height < MARGIN) newPage();
  }

  const stroke = (x1, y1, x2, y2) =>
    page.drawLine({
      start: { x: MARGIN + x1, y: y1 },
      end: { x: MARGIN + x2, y: y2 },
      thickness: 0.6,
    });

  function layOut({
    text,
    x = 0,
    width = TEXT_WIDTH - x,
    face = 'regular',
    size = BODY_SIZE,
    centered,
  }) {
    const typeface = faces[face];
    const lines = text ? typeface.wrap(text, size, width) : [null];
    return { lines, x, width, typeface, size, centered };
  }

  function drawLine(line, { x, width, typeface, size, centered }, baseline) {
    if (line === null) stroke(x, baseline - 1, x + width, baseline - 1);
    if (!line) return;
    const indent = centered ? (width - typeface.widthOf(line, size)) / 2 : 0;
    page.setFont(typeface.font);
    page.drawText(line, { x: MARGIN + x + indent, y: baseline, size });
  }

  const linesIn = (laidOut) => Math.max(...laidOut.map(({ lines }) => lines.length));

  const heightOf = (rows) =>
    rows.reduce((height, columns) => height + linesIn(columns.map(layOut)) * LINE_HEIGHT, 0);

  /** Sets columns side by side, with a vertical rule at `dividerX` if one is given. */
  function row(columns, { dividerX } = {}) {
    const laidOut = columns.map(layOut);
    const lineCount = linesIn(laidOut);
    for (let index = 0; index < lineCount; index++) {
      keepTogether(LINE_HEIGHT);
      if (dividerX) stroke(dividerX, y, dividerX, y - LINE_HEIGHT);
      y -= LINE_HEIGHT;
      for (const column of laidOut) drawLine(column.lines[index], column, y + 3);
    }
  }

  /** Fits an image into a box that stands on a signature line. */
  function signatureLine(image, { x, height }) {
    keepTogether(height);
    y -= height;
    page.drawImage(image, { x: MARGIN + x, y, ...image.scaleToFit(TEXT_WIDTH - x, height) });
    stroke(x, y, TEXT_WIDTH, y);
  }

  /** Centers an image in a band of this height. */
  function picture(image, height) {
    keepTogether(height);
    const size = image.scaleToFit(TEXT_WIDTH, height);
    page.drawImage(image, { x: (PAGE_WIDTH - size.width) / 2, y: y - size.height, ...size });
    y -= height;
  }

  function footers(textFor) {
    const pages = pdf.getPages();
    pages.forEach((each, index) => {
      page = each;
      const text = textFor(index + 1, pages.length);
      const column = layOut({ text, size: FOOTER.size, centered: true });
      column.lines.forEach((line, row) =>
        drawLine(line, column, FOOTER.baseline - row * FOOTER.lineHeight),
      );
    });
  }

  return {
    row,
    signatureLine,
    picture,
    footers,
    heightOf,
    newPage,
    keepTogether,
    rule: () => stroke(0, y, TEXT_WIDTH, y),
    skip(height) {
      y -= height;
    },
  };
}
