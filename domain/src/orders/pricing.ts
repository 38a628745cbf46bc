import { soldOutChoices } from '../menu/optionGroups';
import { priceAt, type PriceTime } from '../menu/prices';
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
export const lowestPriceMinor = (item: MenuItem, priceMinor = item.priceMinor): number =>
  priceMinor +
  sumOf(item.optionGroups, ({ choices, minChoices }) =>
    priceOfOptions(
      choices
        .filter(choice => !choice.soldOut)
        .sort((a, b) => a.priceMinor - b.priceMinor)
        .slice(0, minChoices)
    )
  );

interface Choosing {
  id: string;
  choiceIds?: readonly string[];
  openPriceMinor?: number;
  course?: number | null;
}

export const refuseIfUnavailable = (item: MenuItem, lineId: string): void => {
  if (item.deletedAt || !item.available) throw new Refusal('item_unavailable', { params: { name: item.name }, lineId });
};

export const refuseIfSoldOut = (item: MenuItem, options: OrderLine['options'], lineId: string): void => {
  const [gone] = soldOutChoices(item, options);
  if (gone) throw new Refusal('choice_sold_out', { params: { name: item.name, choice: gone.name }, lineId });
};

const chosenOptions = (item: MenuItem, line: Choosing): OrderLine['options'] => {
  const refusal = (code: 'bad_options' | 'choice_unavailable', group = ''): Refusal =>
    new Refusal(code, { params: { name: item.name, group }, lineId: line.id });
  const choiceIds = new Set(line.choiceIds);
  const options = item.optionGroups.flatMap(group => {
    const chosen = group.choices.filter(choice => choiceIds.has(choice.id));
    if (chosen.length < group.minChoices || chosen.length > group.maxChoices) throw refusal('bad_options', group.name);
    return chosen.map(({ id, name, priceMinor }) => ({ id, name, priceMinor }));
  });
  if (options.length !== choiceIds.size) throw refusal('choice_unavailable');
  return options;
};

const priceOfOptions = (options: OrderLine['options']): number => sumOf(options, option => option.priceMinor);

/** What one portion costs without its options. */
export const basePriceOf = (line: Pick<OrderLine, 'unitPriceMinor' | 'options'>): number =>
  line.unitPriceMinor - priceOfOptions(line.options);

export const withOpenPrice = (line: OrderLine, item: MenuItem, openPriceMinor: number): OrderLine => {
  if (openPriceMinor === basePriceOf(line)) return line;
  if (!item.openPrice) throw new Refusal('price_fixed', { params: { name: item.name }, lineId: line.id });
  return { ...line, unitPriceMinor: openPriceMinor + priceOfOptions(line.options) };
};

/** A line with other choices. The dish and the choices that stay keep the prices that they were added with. */
export const withChoices = (line: OrderLine, item: MenuItem, choiceIds: readonly string[]): OrderLine => {
  const options = chosenOptions(item, { id: line.id, choiceIds }).map(chosen => line.options.find(({ id }) => id === chosen.id) ?? chosen);
  refuseIfSoldOut(
    item,
    options.filter(option => !line.options.includes(option)),
    line.id
  );
  return { ...line, options, unitPriceMinor: basePriceOf(line) + priceOfOptions(options) };
};

export const routingOf = (item: MenuItem, category: MenuCategory | undefined): Pick<MenuItem, 'stationId' | 'noPrep'> =>
  item.stationId || item.noPrep ? item : (category ?? item);

/** An item with no tax class follows its category. With neither, its line takes the order's rate. */
export const taxClassIdOf = (item: Pick<MenuItem, 'taxClassId'>, category: MenuCategory | undefined): string | null =>
  item.taxClassId ?? category?.taxClassId ?? null;

/** What a line keeps from the menu at the moment it is added. */
export const dishOf = (item: MenuItem, category: MenuCategory | undefined, line: Choosing, time: PriceTime): Dish => {
  refuseIfUnavailable(item, line.id);
  const options = chosenOptions(item, line);
  refuseIfSoldOut(item, options, line.id);
  const priceMinor = item.openPrice ? line.openPriceMinor : priceAt(item, time);
  if (priceMinor === undefined) throw new Refusal('price_required', { params: { name: item.name }, lineId: line.id });
  const { stationId, noPrep } = routingOf(item, category);
  return {
    menuItemId: item.id,
    nameSnapshot: item.name,
    unitPriceMinor: priceMinor + priceOfOptions(options),
    taxInclusive: item.taxInclusive,
    options,
    stationId,
    noPrep,
    course: line.course === undefined ? courseOfItem(item, category) : line.course,
  };
};
