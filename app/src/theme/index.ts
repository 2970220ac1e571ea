export { cardBase } from './cardBase';
export { textStyles, type TextVariant } from './textStyles';
export { BUTTON_HEIGHT, radius, space, MIN_TOUCH_SIZE, SHEET_OPENING_TIME } from './dimensions';
export { levelColors, palette, type Tone, tones } from './palette';
