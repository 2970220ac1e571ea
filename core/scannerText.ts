import { CODE_PREFIX, findEntryCode, type EntryCode } from './entryCode.ts';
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

function findRepaired(typed: string): EntryCode[] {
  const text = typed.slice(-TAIL_READ).toLowerCase();
  return allRepairs()
    .filter(({ prefix }) => text.includes(prefix))
    .flatMap(
      ({ meant }) => findEntryCode([...text].map(character => meant.get(character) ?? ' ').join('')) ?? [],
    );
}

/** Between two layouts that have the colon on the same key, only a German one's Y and Z can go astray. */
const exchangeYAndZ = (code: EntryCode): EntryCode => ({
  ...code,
  userId: code.userId.replace(/[YZ]/g, letter => (letter === 'Y' ? 'Z' : 'Y')),
});

/**
 * The code that a scanner meant to type, whatever came before or after it. Some layouts leave a few readings
 * that only the signature can tell apart; the likeliest comes first. No two name the same member, so more
 * readings give a guesser no more tries.
 */
export function entryCodesIn(typed: string): EntryCode[] {
  const intact = findEntryCode(typed);
  const readings = intact ? [intact, exchangeYAndZ(intact)] : findRepaired(typed);
  return readings.filter(
    (code, index) => readings.findIndex(({ userId }) => userId === code.userId) === index,
  );
}
