import type { MenuCategory } from '@pos/domain/records/menu';
import { inMenuOrder } from '@pos/domain/sorting';
import { useView } from '../useView';

export const useCategories = (): MenuCategory[] => useView(view => inMenuOrder(Object.values(view.categories)));
