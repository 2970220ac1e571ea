export const space = {
  4: 4,
  8: 8,
  12: 12,
  16: 16,
  20: 20,
  24: 24,
  32: 32,
  48: 48,
} as const;

export const radius = { control: 12, card: 14, featured: 18, sheet: 20, round: 999 } as const;

/** The smallest side of anything that can be tapped. */
export const MIN_TOUCH_SIZE = 44;
export const BUTTON_HEIGHT = 48;

/** In milliseconds. It outlasts the gap between the taps of a double tap. */
export const SHEET_OPENING_TIME = 350;
