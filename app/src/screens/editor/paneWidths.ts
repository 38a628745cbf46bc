import type { Layout } from '../../theme/useLayout';

const DISH_WIDTH = 148;

export const cartWidth = ({ isTablet, isWide, isDesktop }: Layout): number => (isDesktop ? 420 : isWide ? 370 : isTablet ? 320 : 0);

export const categoriesWidth = ({ isWide, isDesktop }: Layout): number => (isDesktop ? 240 : isWide ? 190 : 0);

export const dishColumns = (layout: Layout): number => {
  const columns = (layout.width - cartWidth(layout) - categoriesWidth(layout)) / (DISH_WIDTH * layout.fontScale);
  return Math.min(Math.max(2, Math.floor(columns)), 7);
};
