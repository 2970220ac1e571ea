import type { Font } from 'fontkit';
import { fontFor, REGULAR, useFont } from './pdfFonts.ts';

const LINE_GAP = 2;
const RIGHT_TO_LEFT = /[\p{Script=Arabic}\p{Script=Hebrew}]/u;

export interface TextBox {
  left: number;
  top: number;
  width: number;
  align?: 'right';
}

/** Text in one font that is kept on one line. */
interface Piece {
  text: string;
  font: Font;
}

const lettersOf = (text: string) => Array.from(new Intl.Segmenter().segment(text), ({ segment }) => segment);

const widthOf = (pdf: PDFKit.PDFDocument, { text, font }: Piece) => useFont(pdf, font).widthOfString(text);

/** Words and spaces. A word is cut where its font changes, or where it outgrows the line. */
function piecesOf(pdf: PDFKit.PDFDocument, text: string, width: number): Piece[] {
  const pieces: Piece[] = [];
  for (const letter of lettersOf(text)) {
    const font = fontFor(pdf, letter);
    const last = pieces.at(-1);
    const joined = { text: `${last?.text}${letter}`, font };
    if (last?.font === font && !joined.text.includes(' ') && widthOf(pdf, joined) <= width)
      last.text = joined.text;
    else pieces.push({ text: letter, font });
  }
  return pieces;
}

function wrap(pdf: PDFKit.PDFDocument, text: string, width: number): Piece[][] {
  const lines: Piece[][] = [];
  let room = -1;
  for (const piece of piecesOf(pdf, text, width)) {
    const needed = widthOf(pdf, piece);
    if (needed > room) {
      if (piece.text === ' ') continue;
      lines.push([]);
      room = width;
    }
    lines.at(-1)?.push(piece);
    room -= needed;
  }
  return lines;
}

/** The font turns the letters of a right-to-left word; this turns the order of such words that follow each other. */
function inDrawingOrder(line: Piece[]): Piece[] {
  const ordered: Piece[] = [];
  let run: Piece[] = [];
  let separators: Piece[] = [];
  for (const piece of line) {
    if (RIGHT_TO_LEFT.test(piece.text)) {
      run = [piece, ...separators.reverse(), ...run];
      separators = [];
    } else if (run.length > 0 && !/[\p{L}\p{N}]/u.test(piece.text)) {
      separators.push(piece);
    } else {
      ordered.push(...run, ...separators, piece);
      [run, separators] = [[], []];
    }
  }
  return [...ordered, ...run, ...separators];
}

/** Writes wrapped text, and moves below it. PDFKit has no font fallback, so text that needs one is laid out here. */
export function writeText(pdf: PDFKit.PDFDocument, text: string, { left, top, width, align }: TextBox): void {
  if (Array.from(text).every(letter => fontFor(pdf, letter) === REGULAR)) {
    pdf.text(text, left, top, { width, align, lineGap: LINE_GAP });
    return;
  }
  const height = useFont(pdf, REGULAR).currentLineHeight();
  const ascent = (height * REGULAR.ascent) / (REGULAR.ascent - REGULAR.descent);
  let y = top;
  for (const line of text.split('\n').flatMap(paragraph => wrap(pdf, paragraph, width))) {
    let x = left;
    for (const piece of inDrawingOrder(line)) {
      useFont(pdf, piece.font).text(piece.text, x, y + ascent, { baseline: 'alphabetic', lineBreak: false });
      x += widthOf(pdf, piece);
    }
    y += height + LINE_GAP;
  }
  useFont(pdf, REGULAR).y = y;
}
