/** A line of text on a till roll. It wraps where it is too long. */
export interface TextRow {
  text: string;
  /** Stands before the first line, and the others are indented by it. */
  lead?: string;
  right?: string;
  /** `tall` is twice as high, and `big` twice as wide too. */
  size?: 'tall' | 'big';
  bold?: boolean;
  centred?: boolean;
  /** White on black, from edge to edge. */
  inverted?: boolean;
}

/** All that a printer is ever asked to do. A print agent knows only these, so a document can gain a part without a new agent. */
export type Row = TextRow | { qr: string } | { action: 'rule' | 'gap' | 'cut' | 'drawer' };

/** The width of a letter in a printer's usual font. */
export const DOTS_A_COLUMN = 12;

/** One byte for each dot, row by row: 1 for black. */
export interface Dots {
  width: number;
  height: number;
  black: Uint8Array;
}
