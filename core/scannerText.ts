import { CODE_PREFIX, findEntryCode, formatEntryCode, type EntryCode } from './entryCode.ts';
import { KEYBOARD_LAYOUTS, type KeyboardLayout } from './keyboardLayouts.ts';

// A USB scanner is a keyboard: it presses keys by its own layout, and the computer reads them by another.
// Set to US keys on a French computer, it types `CA1:` as `CQ&M`.

const CODE_CHARACTERS = [...'0123456789ABCDEFGHIJKLMNOPQRSTUVWXYZabcdef:'];

interface Repair {
  /** How the code's prefix arrives, in lower case. */
  prefix: string;
  /** From what arrives, in lower case, to what was meant. */
  meant: Map<string, string>;
}

/** On Windows, Caps Lock inverts Shift on the digits and punctuation of some layouts too. */
function repairFor(scanner: KeyboardLayout, computer: KeyboardLayout, shiftIsInverted: boolean): Repair {
  function arrivesAs(character: string): string {
    const isShifted = !scanner[0].includes(character);
    const key = scanner[isShifted ? 1 : 0].indexOf(character);
    return computer[isShifted === shiftIsInverted ? 0 : 1].charAt(key).toLowerCase();
  }
  return {
    prefix: [...CODE_PREFIX].map(arrivesAs).join(''),
    meant: new Map(CODE_CHARACTERS.map(character => [arrivesAs(character), character])),
  };
}

let repairs: Repair[] | undefined;

function allRepairs(): Repair[] {
  const layouts = Object.values(KEYBOARD_LAYOUTS);
  return (repairs ??= [false, true].flatMap(shiftIsInverted =>
    layouts.flatMap(scanner => layouts.map(computer => repairFor(scanner, computer, shiftIsInverted))),
  ));
}

/** Longer than a code and any suffix that a scanner adds. */
const TAIL_READ = 100;

function findRepaired(typed: string): EntryCode | null {
  const text = typed.slice(-TAIL_READ).toLowerCase();
  for (const { prefix, meant } of allRepairs()) {
    if (!text.includes(prefix)) continue;
    const code = findEntryCode([...text].map(character => meant.get(character) ?? ' ').join(''));
    if (code) return code;
  }
  return null;
}

/**
 * The code that a scanner meant to type, whatever came before or after it, the likelier reading first.
 * There can be two, since nothing in the text tells whether a German layout has exchanged Y and Z.
 */
export function entryCodesIn(typed: string): EntryCode[] {
  const code = findEntryCode(typed) ?? findRepaired(typed);
  if (!code) return [];
  const userId = code.userId.replace(/[YZ]/g, letter => (letter === 'Y' ? 'Z' : 'Y'));
  return userId === code.userId ? [code] : [code, { ...code, userId }];
}

/** The likelier code in the text, or the text itself if it holds none. */
export function readScannerText(typed: string): string {
  const [code] = entryCodesIn(typed);
  return code ? formatEntryCode(code) : typed.trim();
}
