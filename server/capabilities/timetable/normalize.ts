/** One line, with single ordinary spaces. */
export const collapseSpaces = (text: string): string =>
  text
    .normalize('NFC')
    .replace(/[\u200b\ufeff]/g, '')
    .replace(/\s+/g, ' ')
    .trim();

/** What two spellings of a name have in common. Signs stay, since "6a+" is not "6a". */
export const normalizeName = (text: string): string =>
  collapseSpaces(text)
    .toLowerCase()
    .normalize('NFKD')
    .replace(/\p{M}/gu, '')
    .replaceAll('œ', 'oe')
    .replace(/[’‘`]/g, "'")
    .replace(/[\s\p{Pd}_]+/gu, ' ')
    .trim();

/** Shows as a sign each character that would steer a terminal or reverse the line. */
export const printable = (text: string): string => text.replace(/[\p{Cc}\p{Bidi_Control}]/gu, '\ufffd');

const QUOTED_LENGTH = 60;
export const quote = (text: string): string =>
  `"${printable(text.length > QUOTED_LENGTH ? `${text.slice(0, QUOTED_LENGTH)}…` : text)}"`;
