import { sumOf } from '../money/arithmetic';
import type { MenuCategory, MenuItem } from '../records/menu';
import type { OrderLine } from '../records/order';
import { Refusal } from '../refusal';
import { courseOfItem } from './courses';

export type Dish = Pick<
  OrderLine,
  'menuItemId' | 'nameSnapshot' | 'unitPriceMinor' | 'taxInclusive' | 'options' | 'stationId' | 'noPrep' | 'course'
>;

export const needsChoice = (item: MenuItem): boolean => item.optionGroups.some(group => group.minChoices > 0);

/** The price with the cheapest of each choice that must be made. */
export const lowestPriceMinor = ({ priceMinor, optionGroups }: MenuItem): number =>
  priceMinor +
  sumOf(optionGroups, ({ choices, minChoices }) =>
    priceOfOptions([...choices].sort((a, b) => a.priceMinor - b.priceMinor).slice(0, minChoices))
  );

interface Choosing {
  id: string;
  choiceIds?: readonly string[];
  course?: number | null;
}

export const refuseIfUnavailable = (item: MenuItem, lineId: string): void => {
  if (item.deletedAt || !item.available) throw new Refusal('item_unavailable', { params: { name: item.name }, lineId });
};

const chosenOptions = (item: MenuItem, line: Choosing): OrderLine['options'] => {
  const refusal = (code: 'bad_options' | 'choice_unavailable', group = ''): Refusal =>
    new Refusal(code, { params: { name: item.name, group }, lineId: line.id });
  const choiceIds = new Set(line.choiceIds);
  const options = item.optionGroups.flatMap(group => {
    const chosen = group.choices.filter(choice => choiceIds.has(choice.id));
    if (chosen.length < group.minChoices || chosen.length > group.maxChoices) throw refusal('bad_options', group.name);
    return chosen;
  });
  if (options.length !== choiceIds.size) throw refusal('choice_unavailable');
  return options;
};

const priceOfOptions = (options: OrderLine['options']): number => sumOf(options, option => option.priceMinor);

/** A line with other choices. The dish and the choices that stay keep the prices that they were added with. */
export const withChoices = (line: OrderLine, item: MenuItem, choiceIds: readonly string[]): OrderLine => {
  const options = chosenOptions(item, { id: line.id, choiceIds }).map(chosen => line.options.find(({ id }) => id === chosen.id) ?? chosen);
  return { ...line, options, unitPriceMinor: line.unitPriceMinor - priceOfOptions(line.options) + priceOfOptions(options) };
};

export const routingOf = (item: MenuItem, category: MenuCategory | undefined): Pick<MenuItem, 'stationId' | 'noPrep'> =>
  item.stationId || item.noPrep ? item : (category ?? item);

/** An item with no tax class follows its category. With neither, its line takes the order's rate. */
export const taxClassIdOf = (item: MenuItem, category: MenuCategory | undefined): string | null =>
  item.taxClassId ?? category?.taxClassId ?? null;

/** What a line keeps from the menu at the moment it is added. */
export const dishOf = (item: MenuItem, category: MenuCategory | undefined, line: Choosing): Dish => {
  refuseIfUnavailable(item, line.id);
  const options = chosenOptions(item, line);
  const { stationId, noPrep } = routingOf(item, category);
  return {
    menuItemId: item.id,
    nameSnapshot: item.name,
    unitPriceMinor: item.priceMinor + priceOfOptions(options),
    taxInclusive: item.taxInclusive,
    options,
    stationId,
    noPrep,
    course: line.course === undefined ? courseOfItem(item, category) : line.course,
  };
};
