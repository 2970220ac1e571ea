/** Gives a function that puts a field back as it is now, caret included, and tells the field's owner. */
export function rememberField(field: EventTarget | null): () => void {
  if (!(field instanceof HTMLInputElement || field instanceof HTMLTextAreaElement)) return () => {};
  const { value, selectionStart, selectionEnd, selectionDirection } = field;
  return () => {
    if (field.value === value) return;
    field.value = value;
    // Some kinds of field, such as a number's, have no caret to set.
    if (selectionStart !== null) {
      field.setSelectionRange(selectionStart, selectionEnd, selectionDirection ?? undefined);
    }
    field.dispatchEvent(new Event('input', { bubbles: true }));
  };
}

const TAKES_NO_TEXT = ['button', 'checkbox', 'file', 'radio', 'range', 'reset', 'submit'];

export function takesText(target: EventTarget | null): boolean {
  if (target instanceof HTMLInputElement) return !TAKES_NO_TEXT.includes(target.type);
  return target instanceof HTMLTextAreaElement;
}
