/**
 * Handlers by `KeyboardEvent.key`, with letters in lower case, after `Control+` (Command on a Mac) or `Alt+` if need be.
 * `anyLetter` gets the letters that have no handler, and lets them be typed, so it can move the focus to a field.
 * Whatever sends or takes money needs more than a letter, since people type words at a screen.
 */
export type Shortcuts = Record<string, (() => void) | undefined>;

/** React Native reports no key presses outside a text field, so shortcuts exist on the web only. */
export const useShortcuts = (_shortcuts: Shortcuts): void => {};
