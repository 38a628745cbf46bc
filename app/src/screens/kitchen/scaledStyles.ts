import { createContext, useContext } from 'react';
import type { StyleSheet } from 'react-native';
import type { Palette } from '../../theme/palettes';
import { ROOMY_CARD, type CardSize } from '../../theme/ticketCardSize';
import { themedStyles } from '../../theme/useTheme';

export interface BoardSize {
  /** How much larger than on a tablet the board is drawn: for a TV, or for a cook who stands further off. */
  scale: number;
  card: CardSize;
}

export const BoardSizeContext = createContext<BoardSize>({ scale: 1, card: ROOMY_CARD });

export const useBoardSize = (): BoardSize => useContext(BoardSizeContext);

/** `themedStyles` whose sizes, passed through `px`, follow the board's scale. */
export const scaledStyles = <S extends StyleSheet.NamedStyles<S>>(
  stylesFor: (palette: Palette, px: (size: number) => number, card: CardSize) => S
): (() => S) => {
  const made = new WeakMap<BoardSize, () => S>();
  return function useStyles() {
    const board = useBoardSize();
    const useThemed = made.get(board) ?? themedStyles(palette => stylesFor(palette, size => Math.round(size * board.scale), board.card));
    made.set(board, useThemed);
    return useThemed();
  };
};
