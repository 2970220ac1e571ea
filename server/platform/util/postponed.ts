/** Work that gave way to something else, and is tried again later. The message says to what, and is logged. */
export class Postponed extends Error {}
