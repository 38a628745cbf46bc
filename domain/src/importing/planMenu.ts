import { dequal } from 'dequal';
import type { MenuField } from '../api/importing';
import { isSameName } from '../input/names';
import { supplyAfter } from '../kitchen/portions';
import { LIMITS } from '../limits';
import { blankMenuItem } from '../menu/blankItem';
import { sortAfter } from '../menu/itemOrder';
import { byId, patched } from '../records/byId';
import type { MenuCategory, MenuItem, Station } from '../records/menu';
import { groupedBy } from '../sorting';
import { recordMatcher } from './matching';
import type { ImportedItem } from './menuEntries';
import { groupPlanner, keptName } from './planGroups';
import { placesIn, settingsOf, settingsToward, type Menu } from './planPlaces';
import { eachRow, type Outcome, type Wording } from './table';

export interface MenuPlan extends Outcome {
  newCategories: MenuCategory[];
  newStations: Station[];
  edits: { before?: MenuItem; after: MenuItem }[];
}

/** Items that join an empty category keep the file's order. */
const sortGiver = (items: readonly MenuItem[]): ((categoryId: string) => number) => {
  const next = new Map([...groupedBy(items, item => item.categoryId)].map(([categoryId, siblings]) => [categoryId, sortAfter(siblings)]));
  return categoryId => {
    const sort = next.get(categoryId) ?? 1;
    next.set(categoryId, sort && sort + 1);
    return sort;
  };
};

const SHOWN_AS: Partial<Record<keyof MenuItem, MenuField>> = {
  optionGroups: 'options',
  openPrice: 'openPrice',
  available: 'available',
  taxInclusive: 'taxInclusive',
  course: 'course',
  taxClassId: 'taxClass',
  stationId: 'station',
  noPrep: 'station',
};

const describer = (categories: readonly MenuCategory[], { t, money }: Wording): ((after: MenuItem, before?: MenuItem) => string) => {
  const categoryById = byId(categories);
  const shown = (item: MenuItem): string[] => [
    item.name,
    categoryById[item.categoryId]?.name ?? '',
    item.openPrice ? t('importing.fields.openPrice') : money(item.priceMinor),
  ];
  const offered = ({ optionGroups }: MenuItem): string[] =>
    optionGroups.map(({ choices }) =>
      choices.map(({ name, priceMinor }) => (priceMinor ? `${name} +${money(priceMinor)}` : name)).join(', ')
    );
  return (after, before) => {
    if (!before)
      return [...shown(after).slice(1), ...offered(after).slice(0, 1), ...(after.available ? [] : [t('importing.soldOut')])].join(' · ');
    const [was, is] = [shown(before), shown(after)];
    const fields = (Object.entries(SHOWN_AS) as [keyof MenuItem, MenuField][]).filter(([key]) => !dequal(before[key], after[key]));
    const labels = new Set(fields.map(([, field]) => t(`importing.fields.${field}`)));
    return [...is.flatMap((value, at) => (value === was[at] ? [] : `${was[at]} → ${value}`)), ...labels].join(' · ');
  };
};

/** What importing some entries makes of a menu. It deletes nothing. */
export const planMenu = (entries: readonly ImportedItem[], menu: Menu, newId: () => string, wording: Wording): MenuPlan => {
  const { restaurant, items } = menu;
  const storedCategories = byId(menu.categories);
  const named = items.map(item => ({ id: item.id, name: item.name, category: storedCategories[item.categoryId]?.name, item }));
  const noCategory = wording.t('importing.noCategory');
  const matchOf = recordMatcher(named, entries, wording.t);
  const places = placesIn(menu, entries, newId, wording);
  const groups = groupPlanner(items, newId, wording);
  const takeSortIn = sortGiver(items);
  const planned = new Map<string, { row: number; before?: MenuItem; after: MenuItem }>();

  const problems = eachRow(entries, entry => {
    const before = matchOf(entry, noCategory)?.item;
    const own = before && storedCategories[before.categoryId];
    const category = own && isSameName(own.name, entry.category ?? own.name) ? own : places.categoryOf(entry);
    const item = before ?? blankMenuItem(newId(), category.id, restaurant);
    const { priceMinor, taxInclusive, available } = entry;
    const after = patched(item, {
      name: keptName(entry.name, item.name),
      categoryId: category.id,
      sort: category === own ? undefined : takeSortIn(category.id),
      priceMinor,
      // A price that is the one suggested so far says nothing about whether it is open.
      openPrice: entry.openPrice ?? (item.openPrice && priceMinor === item.priceMinor),
      taxInclusive,
      optionGroups: groups.groupsFor(entry, before),
      ...supplyAfter(item, { available: available === item.available ? undefined : available }),
      ...settingsToward(places.wantedBy(entry, settingsOf(item, own).taxClassId), item, category, places.stations),
      // A sample that the owner's own file lists is the owner's.
      sample: item.sample && entry.id === item.id && entry.name === item.name && priceMinor === item.priceMinor,
    });
    planned.set(after.id, { row: entry.row, before, after });
  });

  const listed = [...planned.values()].map(edit => ({ ...edit, after: { ...edit.after, optionGroups: groups.withShared(edit.after) } }));
  const sharers = items
    .filter(({ id }) => !planned.has(id))
    .map(before => ({ before, after: { ...before, optionGroups: groups.withShared(before) } }));
  const differs = ({ before, after }: MenuPlan['edits'][number]): boolean => !dequal(before, after);
  const changed = listed.filter(differs);
  const describe = describer(places.categories, wording);
  return {
    problems,
    created: changed.filter(({ before }) => !before).length,
    updated: changed.filter(({ before }) => before).length,
    unchanged: listed.length - changed.length,
    changes: changed
      .slice(0, LIMITS.importRowsShown)
      .map(({ row, before, after }) => ({ row, name: after.name, isNew: !before, detail: describe(after, before) })),
    edits: [...changed, ...sharers.filter(differs)],
    newCategories: places.categories.slice(menu.categories.length),
    newStations: places.stations.slice(menu.stations.length),
  };
};
