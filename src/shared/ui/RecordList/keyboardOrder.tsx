/** A phone's screen reader goes by position, so the list needs no help there. */
export const KEYBOARD_ORDER: object = {};
