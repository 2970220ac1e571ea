import { SECOND } from '../../core/gymTime.ts';
import { rememberField, takesText } from './fieldState.ts';
import { findCodeAtEnd, findDamagedCode, type FoundScan, type Keystroke } from './keystrokes.ts';

/** A scanner's keys come closer together than this, and a person's do not. */
const SCANNER_GAP = 50;
/** How long a whole code waits for its suffix. Some scanners end with no key at all. */
const SUFFIX_WAIT = 200;
/** How long after a scan an Enter is still taken for the scanner's. */
const ENTER_GUARD = SECOND;
/** Keys that make no code are dropped from the scanner's field after this. */
const STRAY_KEYS_KEPT = 1.5 * SECOND;
const KEYSTROKES_KEPT = 80;
const SHORTEST_UNKNOWN_CODE = 25;

/** Scanners send a line feed as Ctrl+J, and a carriage return as Ctrl+M. */
const isEnter = ({ key, code, ctrlKey }: KeyboardEvent) =>
  key === 'Enter' || (ctrlKey && (code === 'KeyJ' || code === 'KeyM'));
const isTab = ({ key, shiftKey }: KeyboardEvent) => key === 'Tab' && !shiftKey;
const isCharacter = (event: KeyboardEvent) =>
  (event.key.length === 1 || event.key === 'Dead') &&
  (event.getModifierState('AltGraph') || !(event.ctrlKey || event.metaKey || event.altKey));

/**
 * Watches all that is typed on the page. When a scanner's code turns up, in whichever field, that field is put
 * back as it was and the code is handed over. Gives a function that stops it.
 */
export function listenForScans(scannerField: HTMLInputElement, onScan: (code: string) => void): () => void {
  let strokes: (Keystroke & { undo(): void })[] = [];
  let found: FoundScan | undefined;
  let lastActivityAt = -Infinity;
  /** The last key press has yet to give its text. */
  let awaitsText = false;
  let lastScan: { at: number; wasEnded: boolean } | undefined;
  let timer: number | undefined;

  function reset() {
    clearTimeout(timer);
    strokes = [];
    found = undefined;
  }

  function finish({ code, start }: FoundScan, wasEnded: boolean) {
    const typed = strokes.slice(start);
    reset();
    for (const { undo } of typed.reverse()) undo();
    scannerField.value = '';
    lastScan = { at: performance.now(), wasEnded };
    onScan(code);
  }

  function onSilence() {
    if (found) return finish(found, false);
    const code = scannerField.value;
    if (code.length >= SHORTEST_UNKNOWN_CODE) finish({ code, start: strokes.length }, false);
    else scannerField.value = '';
  }

  function note(event: Event, text: string, key: string) {
    const followsPause = event.timeStamp - lastActivityAt >= SCANNER_GAP;
    // A person typing on, or the next code of a scanner that sends no suffix.
    if (found && (followsPause || strokes.length >= KEYSTROKES_KEPT)) finish(found, false);
    lastActivityAt = event.timeStamp;
    lastScan = undefined;

    // Whatever is typed outside a field must not work a button or a list.
    if (text.trim() !== '' && !takesText(event.target)) scannerField.focus({ preventScroll: true });
    strokes.push({ text, key, followsPause, undo: rememberField(document.activeElement) });
    if (!found) {
      strokes = strokes.slice(-KEYSTROKES_KEPT + 1);
      found = findCodeAtEnd(strokes);
    }
    clearTimeout(timer);
    timer = setTimeout(onSilence, found ? SUFFIX_WAIT : STRAY_KEYS_KEPT);
  }

  /** Whether this Enter or Tab came from the scanner. */
  function endScan(event: KeyboardEvent): boolean {
    const typed = event.target === scannerField ? scannerField.value.trim() : '';
    const scan = found ?? findDamagedCode(strokes) ?? (typed && { code: typed, start: strokes.length });
    if (scan) {
      finish(scan, true);
      return true;
    }
    reset();
    if (!lastScan || performance.now() - lastScan.at >= ENTER_GUARD) return false;
    const isScanners = isEnter(event) || !lastScan.wasEnded;
    lastScan = isScanners ? { ...lastScan, wasEnded: true } : undefined;
    return isScanners;
  }

  function onKeyDown(event: KeyboardEvent) {
    // A browser's autofill sends this event with no key.
    if (event.key === undefined) return;
    awaitsText = isCharacter(event);
    if (awaitsText) return note(event, event.key === 'Dead' ? '' : event.key, event.code);
    if (isEnter(event) || isTab(event)) {
      if (!endScan(event)) return;
      event.preventDefault();
      event.stopPropagation();
    } else if (found) {
      // A suffix such as ETX arrives as a shortcut.
      event.preventDefault();
    } else if (/^(Arrow|Backspace|Delete|Home|End|Tab|Escape)/.test(event.key) && !event.altKey) {
      strokes = [];
      lastScan = undefined;
    }
  }

  function onText(event: InputEvent) {
    if (!awaitsText && event.data) note(event, event.data, '');
    awaitsText = false;
  }

  function onPointerDown(event: Event) {
    if (found) finish(found, false);
    strokes = [];
    lastScan = undefined;
    lastActivityAt = event.timeStamp;
  }

  function onClick({ detail, target }: MouseEvent) {
    // A click made with the keyboard has no detail, and leaves its user where they are.
    const isInControls = target instanceof Element && target.closest('form, aside, dialog');
    if (detail > 0 && !isInControls && !takesText(document.activeElement)) {
      scannerField.focus({ preventScroll: true });
    }
  }

  const listening = new AbortController();
  const options = { capture: true, signal: listening.signal };
  document.addEventListener('keydown', onKeyDown, options);
  document.addEventListener('keyup', () => (awaitsText = false), options);
  document.addEventListener('beforeinput', onText, options);
  document.addEventListener('pointerdown', onPointerDown, options);
  document.addEventListener('focusin', event => (lastActivityAt = event.timeStamp), options);
  document.addEventListener('click', onClick, options);
  return () => {
    listening.abort();
    reset();
  };
}
