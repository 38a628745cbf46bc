import type { MenuItem } from '../records/menu';
import type { Restaurant } from '../records/restaurant';

/** What a new item starts from. */
export const blankMenuItem = (id: string, categoryId: string, restaurant: Restaurant): MenuItem => ({
  id,
  restaurantId: restaurant.id,
  categoryId,
  name: '',
  sort: 0,
  priceMinor: 0,
  openPrice: false,
  timedPrices: [],
  taxInclusive: restaurant.pricesIncludeTax,
  taxClassId: null,
  course: null,
  available: true,
  stationId: null,
  noPrep: false,
  optionGroups: [],
  portionsLeft: null,
  sample: false,
  deletedAt: null,
});
