import { readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { openSync, type Font } from 'fontkit';
import { assetPath } from '../../platform/util/assets.ts';

// Reading a font's tables is most of the work, so invoices share them.
export const REGULAR = openSync(assetPath('fonts/Inter-Regular.ttf')) as Font;
export const BOLD = openSync(assetPath('fonts/Inter-Bold.ttf')) as Font;

const packagePath = (file: string) => fileURLToPath(import.meta.resolve(file));

interface Fallback {
  /** The first and last code point of each range that it may have. */
  ranges: number[][];
  open(): Font;
  font?: Font;
}

/** Fontsource splits a font into files, and lists the ranges of each as `U+4e00-4e05,U+4e07`. */
function filesOf(family: string): Fallback[] {
  const folder = `@fontsource-variable/${family}`;
  const files = JSON.parse(readFileSync(packagePath(`${folder}/unicode.json`), 'utf8')) as Record<
    string,
    string
  >;
  return Object.entries(files).map(([subset, ranges]) => {
    const file = `${folder}/files/${family}-${subset.replace(/[[\]]/g, '')}-wght-normal.woff2`;
    return {
      ranges: ranges.split(',').map(range =>
        range
          .slice(2)
          .split('-')
          .map(hex => parseInt(hex, 16)),
      ),
      open: () => (openSync(packagePath(file)) as Font).getVariation({ wght: 400 }),
    };
  });
}

// Coarse, but it has nearly every living script. Despite its name, this file is the whole font.
const lastResort = (): Fallback => ({
  ranges: [[0, 0xffff]],
  open: () => openSync(packagePath('@fontsource/unifont/files/unifont-latin-400-normal.woff')) as Font,
});

// They last as long as their document: kept open, all together would outgrow the thread's heap.
const fallbacksOf = new WeakMap<PDFKit.PDFDocument, Fallback[]>();

/** The font for a letter. A fallback is read when a letter of the document first needs it. */
export function fontFor(pdf: PDFKit.PDFDocument, letter: string): Font {
  const point = letter.codePointAt(0) ?? 0;
  if (/\s/.test(letter) || REGULAR.hasGlyphForCodePoint(point)) return REGULAR;
  const fallbacks = fallbacksOf.get(pdf) ?? [
    ...filesOf('noto-sans-arabic'),
    ...filesOf('noto-sans-sc'),
    lastResort(),
  ];
  fallbacksOf.set(pdf, fallbacks);
  const found = fallbacks.find(
    fallback =>
      fallback.ranges.some(([first = 0, last = first]) => first <= point && point <= last) &&
      (fallback.font ??= fallback.open()).hasGlyphForCodePoint(point),
  );
  return found?.font ?? REGULAR;
}

/** PDFKit takes an open font; its types lag. */
export const useFont = (pdf: PDFKit.PDFDocument, font: Font) => pdf.font(font as unknown as Buffer);
