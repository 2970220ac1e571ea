// A USB scanner is a keyboard: it presses the keys that give the code on the layout that it was set to,
// and the computer makes characters of them by its own. The keys themselves survive any such mismatch.
import { parseEntryCode, type EntryCode } from '../../core/entryCode.ts';
import { KEYBOARD_LAYOUTS, type KeyboardLayout } from '../../core/keyboardLayouts.ts';

/** A browser names each key after what it gives on an American keyboard. */
const PUNCTUATION: Record<string, string> = { Semicolon: ';', Comma: ',', Period: '.', Slash: '/' };

function characterOf(key: string, layout: KeyboardLayout): string {
  // A Japanese keyboard has its colon there, outside the keys that the layouts list.
  if (key === 'Quote') return ':';
  const american = PUNCTUATION[key] ?? /^(?:Key|Digit|Numpad)(.)$/.exec(key)?.[1]?.toLowerCase();
  const place = american ? KEYBOARD_LAYOUTS.us[0].indexOf(american) : -1;
  // Shift is left out, since a scanner can use Caps Lock in its place. No key gives two of a code's characters.
  return layout.map(level => level.charAt(place)).find(character => /[a-z0-9:]/i.test(character)) ?? '?';
}

/** `keys` are the `code` of each key press, from the first character of an entry code to its last. */
export function readPhysicalKeys(keys: string[]): EntryCode | null {
  for (const layout of Object.values(KEYBOARD_LAYOUTS)) {
    const startsRight = characterOf(keys[0] ?? '', layout) === 'c';
    const code = startsRight && parseEntryCode(keys.map(key => characterOf(key, layout)).join(''));
    if (code) return code;
  }
  return null;
}
