import { comparableName, isSameName } from '../input/names';
import { isPassName } from '../kitchen/stations';
import { LIMITS } from '../limits';
import { routingOf, taxClassIdOf } from '../orders/pricing';
import { patched } from '../records/byId';
import type { MenuCategory, MenuItem, Station } from '../records/menu';
import type { Restaurant } from '../records/restaurant';
import type { TaxClass } from '../records/tax';
import { groupedBy } from '../sorting';
import { cellProblem } from './cells';
import { namedIn } from './matching';
import { isNoPrep, type ImportedItem } from './menuEntries';
import { RowProblem, type Wording } from './table';

export interface Menu {
  restaurant: Restaurant;
  categories: MenuCategory[];
  items: MenuItem[];
  stations: Station[];
  taxClasses: TaxClass[];
}

/** What an item takes from its category unless it has its own. */
export type Settings = Pick<MenuItem, 'course' | 'taxClassId' | 'stationId' | 'noPrep'>;

const NO_SETTINGS: Settings = { course: null, taxClassId: null, stationId: null, noPrep: false };

export const settingsOf = (item: MenuItem, category: MenuCategory | undefined): Settings => {
  const { stationId, noPrep } = routingOf(item, category);
  return { course: item.course ?? category?.course ?? null, taxClassId: taxClassIdOf(item, category), stationId, noPrep };
};

/** Changes only what does not hold already, so that an item goes on following its category. */
export const settingsToward = (
  wanted: Partial<Settings>,
  item: MenuItem,
  category: MenuCategory,
  stations: readonly Station[]
): Partial<Settings> => {
  const now = settingsOf(item, category);
  const { stationId, noPrep = false } = wanted;
  const station = now.noPrep ? undefined : stations.find(({ id }) => id === now.stationId);
  // A station may itself be called No preparation.
  const isThere = noPrep && station ? isNoPrep(station.name) : stationId === (station?.id ?? null) && noPrep === now.noPrep;
  return {
    ...(wanted.course !== now.course && { course: wanted.course }),
    ...(wanted.taxClassId !== now.taxClassId && { taxClassId: wanted.taxClassId }),
    ...(stationId !== undefined && !isThere && { stationId, noPrep }),
  };
};

interface Places {
  categories: MenuCategory[];
  stations: Station[];
  categoryOf(entry: ImportedItem): MenuCategory;
  wantedBy(entry: Pick<ImportedItem, 'course' | 'taxClass' | 'station' | 'noPrep'>, ownTaxClassId?: string | null): Partial<Settings>;
}

/** Stations and categories by name. Those that are missing are made. */
export const placesIn = (
  { restaurant, ...menu }: Menu,
  entries: readonly ImportedItem[],
  newId: () => string,
  wording: Wording
): Places => {
  const { t } = wording;
  const [categories, stations] = [[...menu.categories], [...menu.stations]];
  const [categoryNamed, stationNamed, taxClassNamed] = [namedIn(categories), namedIn(stations), namedIn(menu.taxClasses)];
  const listedIn = groupedBy(entries, entry => comparableName(entry.category ?? t('importing.noCategory')));
  const recordAfter = (others: readonly { sort: number }[], name: string): Omit<Station, `${string}Minutes`> => ({
    id: newId(),
    restaurantId: restaurant.id,
    name,
    sort: Math.max(0, ...others.map(({ sort }) => sort + 1)),
    deletedAt: null,
  });

  const stationIdOf = (name: string): string => {
    const known = stationNamed.get(comparableName(name));
    if (known) return known.id;
    if (isPassName(name)) throw cellProblem('station', name, t('problems.station_is_pass'), wording);
    if (stations.length >= LIMITS.stations) throw new RowProblem(t('refusals.too_many_stations', { max: LIMITS.stations }));
    const station = { ...recordAfter(stations, name), warnAfterMinutes: null, lateAfterMinutes: null };
    stations.push(station);
    stationNamed.set(comparableName(name), station);
    return station.id;
  };

  const taxClassIdNamed = (name: string, ownId?: string | null): string => {
    const known =
      menu.taxClasses.find(({ id, name: own }) => id === ownId && isSameName(own, name)) ?? taxClassNamed.get(comparableName(name));
    if (!known) throw cellProblem('taxClass', name, t('importing.problems.noTaxClass'), wording);
    return known.id;
  };

  const wantedBy: Places['wantedBy'] = ({ course, taxClass, station, noPrep }, ownTaxClassId) => ({
    course,
    taxClassId: taxClass && taxClassIdNamed(taxClass, ownTaxClassId),
    stationId: station && stationIdOf(station),
    noPrep,
  });

  /** A new category takes the settings that all its items have, so that a dish added later has them too. */
  const categoryOf = (entry: ImportedItem): MenuCategory => {
    const name = entry.category ?? t('importing.noCategory');
    const known = categoryNamed.get(comparableName(name));
    if (known) return known;
    if (categories.length >= LIMITS.categories) throw new RowProblem(t('refusals.too_many_categories', { max: LIMITS.categories }));
    const common = <K extends keyof ImportedItem>(key: K): ImportedItem[K] | undefined =>
      listedIn.get(comparableName(name))?.every(other => other[key] === entry[key]) ? entry[key] : undefined;
    const wanted = wantedBy({
      course: common('course'),
      taxClass: common('taxClass'),
      station: common('station'),
      noPrep: common('noPrep'),
    });
    const category = { ...recordAfter(categories, name), ...patched(NO_SETTINGS, wanted) };
    categories.push(category);
    categoryNamed.set(comparableName(name), category);
    return category;
  };

  return { categories, stations, categoryOf, wantedBy };
};
