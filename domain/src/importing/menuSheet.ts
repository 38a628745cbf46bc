import type { MenuField } from '../api/importing';
import { byPlaceIn } from '../menu/itemOrder';
import { toMajor } from '../money/currency';
import { byId } from '../records/byId';
import { groupedBy, inMenuOrder } from '../sorting';
import { optionsText } from './optionsText';
import { settingsOf, type Menu } from './planPlaces';
import type { Cell, Wording } from './table';

const COLUMNS = [
  'category',
  'name',
  'price',
  'options',
  'course',
  'station',
  'taxClass',
  'taxInclusive',
  'openPrice',
  'available',
  'id',
] as const;

/** The headers, and a row for each item in the menu's order. An item shows the settings that it takes from its category. */
export const menuSheet = (menu: Menu, language: string, { t, currency }: Wording): Cell[][] => {
  const [stations, taxClasses] = [byId(menu.stations), byId(menu.taxClasses)];
  const itemsIn = groupedBy([...menu.items].sort(byPlaceIn(language)), item => item.categoryId);
  const flag = (value: boolean): string => t(value ? 'importing.yes' : 'importing.no');
  const rows = inMenuOrder(menu.categories).flatMap(category =>
    (itemsIn.get(category.id) ?? []).map(item => {
      const { course, stationId, noPrep, taxClassId } = settingsOf(item, category);
      const cells = {
        category: category.name,
        name: item.name,
        price: toMajor(item.priceMinor, currency.currencyDecimals),
        options: optionsText(item.optionGroups, currency.currencyDecimals),
        course: course ?? '',
        station: noPrep ? t('importing.noPrep') : (stations[stationId ?? '']?.name ?? ''),
        taxClass: taxClasses[taxClassId ?? '']?.name ?? '',
        taxInclusive: flag(item.taxInclusive),
        openPrice: flag(item.openPrice),
        available: flag(item.available),
        id: item.id,
      } satisfies Partial<Record<MenuField, Cell>>;
      return COLUMNS.map(field => cells[field]);
    })
  );
  return [COLUMNS.map(field => t(`importing.fields.${field}`)), ...rows];
};
