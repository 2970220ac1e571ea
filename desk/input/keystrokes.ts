import { formatEntryCode, parseEntryCode } from '../../core/entryCode.ts';
import { readCode } from '../scans/scan.ts';
import { readPhysicalKeys } from './physicalKeys.ts';

export interface Keystroke {
  /** What the computer made of it. A paste or an on-screen keyboard can give many characters at once. */
  text: string;
  /** The physical key, or '' without one. */
  key: string;
  /** It came later than a scanner's next key would. */
  followsPause: boolean;
}

export interface FoundScan {
  code: string;
  /** The first keystroke that came from the scanner. */
  start: number;
}

const LONGEST_PREFIX = 16;
const SHORTEST_CODE = 25;
/** The symbology identifier that scanners can add, such as `]Q1`. */
const SYMBOLOGY_KEYS = /^BracketRight Key[A-Z] Digit\d$/;

const textOf = (strokes: Keystroke[]) => strokes.map(stroke => stroke.text).join('');
const keysOf = (strokes: Keystroke[]) => strokes.map(stroke => stroke.key);

/** Takes in what the scanner typed before the code, and none of what a person had typed before that. */
function startWithPrefix(strokes: Keystroke[], start: number): number {
  const burstStart = strokes.slice(0, start + 1).findLastIndex(stroke => stroke.followsPause);
  if (burstStart >= 0 && start - burstStart <= LONGEST_PREFIX) return burstStart;
  const before = strokes.slice(Math.max(start - 3, 0), start);
  const isSymbology = /^\][a-z]\d$/i.test(textOf(before)) || SYMBOLOGY_KEYS.test(keysOf(before).join(' '));
  return isSymbology ? start - before.length : start;
}

/** The entry code that these keystrokes end with. Text that needs no repair is trusted first, then the keys. */
export function findCodeAtEnd(strokes: Keystroke[]): FoundScan | undefined {
  // This runs at every key, and trying each repair on each tail is slow.
  const isInText = readCode(textOf(strokes)) !== undefined;
  for (let start = strokes.length - 1; start >= 0; start--) {
    const tail = strokes.slice(start);
    const text = textOf(tail);
    if (Math.max(text.length, tail.length) < SHORTEST_CODE) continue;
    const code = parseEntryCode(text) ?? readPhysicalKeys(keysOf(tail)) ?? (isInText && readCode(text));
    if (code) return { code: formatEntryCode(code), start: startWithPrefix(strokes, start) };
  }
  return undefined;
}

/** A code that a person's key fell into. It cannot be read, but it must not stay in their field either. */
export function findDamagedCode(strokes: Keystroke[]): FoundScan | undefined {
  const start = strokes.findLastIndex((_, index) => {
    const head = strokes.slice(index, index + 4);
    return (
      /^ca1:$/i.test(textOf(head)) || /^KeyC Key[AQ] Digit1 (Semicolon|Period)$/.test(keysOf(head).join(' '))
    );
  });
  if (start < 0 || strokes.length - start < SHORTEST_CODE) return undefined;
  return { code: textOf(strokes.slice(start)), start: startWithPrefix(strokes, start) };
}
