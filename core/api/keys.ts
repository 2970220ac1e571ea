/** From the least trusted up: each may do all that those before it may. */
export const KEY_ROLES = ['reader', 'desk', 'staff'] as const;
export type KeyRole = (typeof KEY_ROLES)[number];
