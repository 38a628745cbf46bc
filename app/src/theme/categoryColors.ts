export interface CategoryColor {
  stripe: string;
  /** The theme's text, and its quiet text, read on this. */
  ground: string;
}

/** Neighbours are far apart in hue. A category's name always stands with its colour. */
const HUES = [
  { stripe: '#00897B', light: '#E0F2F1', dark: '#16302D' },
  { stripe: '#EF6C00', light: '#FFF3E0', dark: '#382814' },
  { stripe: '#5C6BC0', light: '#E8EAF6', dark: '#22263F' },
  { stripe: '#D81B60', light: '#FCE4EC', dark: '#3A1C28' },
  { stripe: '#689F38', light: '#F1F8E9', dark: '#232F18' },
  { stripe: '#AB47BC', light: '#F3E5F5', dark: '#311D36' },
  { stripe: '#F9A825', light: '#FFFDE7', dark: '#353012' },
  { stripe: '#039BE5', light: '#E1F5FE', dark: '#142D3B' },
  { stripe: '#8D6E63', light: '#EFEBE9', dark: '#2F2724' },
] as const;

/** The colour of the category at a place in the menu. */
export const categoryColor = (place: number, isDark: boolean): CategoryColor => {
  const { stripe, light, dark } = HUES[place % HUES.length] ?? HUES[0];
  return { stripe, ground: isDark ? dark : light };
};
