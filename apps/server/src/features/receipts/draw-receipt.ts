import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { buffer } from 'node:stream/consumers';
import { light } from '@scooter/cities/palette';
import { create, type Font } from 'fontkit';
import PDFDocument from 'pdfkit';
import type { ReceiptText } from './receipt-text';

const openFont = (name: string): Font =>
  create(readFileSync(createRequire(import.meta.url).resolve(`dejavu-fonts-ttf/ttf/${name}.ttf`))) as Font;

// PDF's built-in fonts stop at Latin-1. Parsing these costs more than drawing a receipt, so it is done once.
const FONTS = { regular: openFont('DejaVuSansCondensed'), bold: openFont('DejaVuSansCondensed-Bold') };

const MARGIN = 50;
const WIDTH = 495;
const ITEM_WIDTH = 255;
const SUM_WIDTH = (WIDTH - ITEM_WIDTH) / 3;
const ROW_ROOM = 80;

export function canPrint(text: string): boolean {
  return [...text].every((letter) => FONTS.regular.hasGlyphForCodePoint(letter.codePointAt(0) ?? 0));
}

export function drawReceipt(text: ReceiptText): Promise<Buffer> {
  const { words } = text;
  const doc = new PDFDocument({
    size: 'A4',
    margin: MARGIN,
    lang: text.language,
    info: { Title: `${text.title} ${text.number}`, CreationDate: new Date(text.issuedAt) },
  });
  // PDFKit takes an opened font, though its published types do not say so.
  for (const [name, font] of Object.entries(FONTS)) doc.registerFont(name, font as unknown as Buffer);

  const style = (font: keyof typeof FONTS, size: number, colour = light.asphalt) =>
    doc.font(font).fontSize(size).fillColor(colour);
  const rule = (y: number, colour = light.line) =>
    doc
      .moveTo(MARGIN, y)
      .lineTo(MARGIN + WIDTH, y)
      .lineWidth(0.6)
      .stroke(colour);
  const sum = (value: string, column: number, y: number) =>
    doc.text(value, MARGIN + ITEM_WIDTH + column * SUM_WIDTH, y, { width: SUM_WIDTH, align: 'right' });
  const roomAt = (y: number): number => (y + ROW_ROOM > doc.page.maxY() ? doc.addPage().y : y);

  doc.rect(0, 0, doc.page.width, 96).fill(light.asphalt);
  doc.rect(0, 96, doc.page.width, 5).fill(light.lime);
  style('bold', 26, 'white').text(text.title.toLocaleUpperCase(words.locale), MARGIN, 40);

  const [operatorName = '', ...operatorDetails] = text.operator;
  style('bold', 11).text(operatorName, MARGIN, 130, { width: 220 });
  style('regular', 10, light.muted).text(operatorDetails.join('\n'), MARGIN, doc.y + 3, { width: 220, lineGap: 3 });
  const operatorEnd = doc.y;
  doc.y = 130;
  for (const [label, value] of text.facts) {
    style('regular', 8, light.muted).text(label, MARGIN + ITEM_WIDTH, doc.y, { width: WIDTH - ITEM_WIDTH });
    // Naming features makes PDFKit shape a whole line, which keeps a right-to-left name's words in order.
    style('regular', 10).text(value, { width: WIDTH - ITEM_WIDTH, features: [] });
    doc.y += 7;
  }

  let y = Math.max(operatorEnd, doc.y) + 24;
  style('bold', 9).text(words.item, MARGIN, y);
  for (const [column, heading] of [words.net, words.vat, words.total].entries()) sum(heading, column, y);
  y += 16;
  rule(y, light.asphalt);
  for (const line of text.lines) {
    y = roomAt(y) + 9;
    style('regular', 10);
    for (const [column, value] of [line.net, line.vat, line.total].entries()) sum(value, column, y);
    doc.text(line.item, MARGIN, y, { width: ITEM_WIDTH });
    style('regular', 8.5, light.muted);
    sum(line.vatRate, 1, y + 15);
    doc.text(line.detail, MARGIN, y + 15, { width: ITEM_WIDTH, lineGap: 2 });
    y = Math.max(doc.y, y + 26) + 7;
    rule(y);
  }

  y = roomAt(y) + 14;
  for (const [index, [label, value]] of text.totals.entries()) {
    const isLast = index === text.totals.length - 1;
    style(isLast ? 'bold' : 'regular', isLast ? 12 : 10);
    doc.text(label, MARGIN, y, { width: WIDTH - SUM_WIDTH, align: 'right' });
    sum(value, 2, y);
    y += 18;
  }
  style('regular', 8.5, light.muted).text(words.note, MARGIN, y + 24, { width: WIDTH });
  doc.end();
  return buffer(doc);
}
