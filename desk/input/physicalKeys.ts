// A USB scanner is a keyboard: it presses the keys that give the code on the layout that it was set to,
// and the computer makes characters of them by its own. The keys themselves survive any such mismatch.
import { parseEntryCode, type EntryCode } from '../../core/entryCode.ts';

interface Layout {
  /** The keys that can give its colon. */
  colon: string[];
  /** The keys whose letter is not the one in their name. */
  letters: Record<string, string>;
}

const SCANNER_LAYOUTS: Layout[] = [
  // American, British and Japanese.
  { colon: ['Semicolon', 'Quote'], letters: {} },
  // French and Belgian.
  { colon: ['Period'], letters: { KeyQ: 'a', KeyA: 'q', KeyW: 'z', KeyZ: 'w', Semicolon: 'm' } },
  // German, Swiss and Czech. Spanish, Italian and Nordic differ only by Y and Z, which the server tries both ways.
  { colon: ['Period'], letters: { KeyY: 'z', KeyZ: 'y' } },
];

function characterOf(key: string, { colon, letters }: Layout): string {
  if (colon.includes(key)) return ':';
  return letters[key] ?? /^(?:Key|Digit|Numpad)(.)$/.exec(key)?.[1] ?? '?';
}

/** `keys` are the `code` of each key press, from the first character of an entry code to its last. */
export function readPhysicalKeys(keys: string[]): EntryCode | null {
  for (const layout of SCANNER_LAYOUTS) {
    const code = parseEntryCode(keys.map(key => characterOf(key, layout)).join(''));
    if (code) return code;
  }
  return null;
}
