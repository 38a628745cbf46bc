import { editOf } from '@pos/domain/api/edits';
import type { InputOf } from '@pos/domain/api/endpoints';
import { typedPercent } from '@pos/domain/input/typedNumbers';
import { check, reporting } from '@pos/domain/input/problems';
import { LIMITS } from '@pos/domain/limits';
import { priceByRule, withTimedPrice, type PriceRule } from '@pos/domain/menu/repricing';
import type { MenuItem } from '@pos/domain/records/menu';
import { Refusal } from '@pos/domain/refusal';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useReadView } from '../useView';
import { HAPPY_HOUR, periodField, priceField, type Period } from './itemFields';
import { routeField, routeOf } from './useRouting';

export type Topic = 'price' | 'timedPrice' | 'category' | 'route' | 'course' | 'tax' | 'available';

export type ItemChanges = Omit<InputOf<'updateMenuItems'>['items'][number], 'id' | 'seen'>;

/** A field is undefined while the items differ in it and nothing is chosen. They then keep their own. */
interface Typed
  extends Pick<PriceRule, 'how' | 'unit'>, Pick<ItemChanges, 'categoryId' | 'course' | 'taxClassId' | 'taxInclusive' | 'available'> {
  value: string;
  period: Period;
  route?: string;
}

interface Clean {
  changesFor(item: MenuItem): ItemChanges;
}

export type ManyItemsForm = Form<Typed, Clean>;

/** A percentage is typed with its sign, or chosen beside the field. */
const unitOf = ({ how, unit, value }: Typed): PriceRule['unit'] => (how === 'set' ? 'amount' : value.includes('%') ? 'percent' : unit);

/** Open-price items are passed over. */
const priceSchema = (isTimed: boolean, typed: Typed, decimals: number, selected: readonly MenuItem[]): z.ZodType<Clean> => {
  const items = selected.filter(item => !item.openPrice);
  const unit = unitOf(typed);
  const priceOf = (item: MenuItem, value: number): number => priceByRule(item.priceMinor, { how: typed.how, unit, value });
  const value = (unit === 'percent' ? typedPercent.pipe(z.number().min(0).max(1000)) : priceField(decimals))
    .refine(by => items.every(item => priceOf(item, by) >= 0), reporting('price_below_zero'))
    .refine(by => items.every(item => priceOf(item, by) <= LIMITS.priceMinor), reporting('invalid'));
  const hasRoom = (period: Period): boolean =>
    !isTimed || items.every(item => withTimedPrice(item.timedPrices, { ...period, priceMinor: 0 }).length <= LIMITS.timedPrices);
  return z
    .object({ value, period: periodField })
    .refine(({ period }) => hasRoom(period), { path: ['period', 'days'], ...reporting('too_many', { max: LIMITS.timedPrices }) })
    .transform(({ value: by, period }): Clean => ({
      changesFor(item) {
        if (item.openPrice) return {};
        const priceMinor = priceOf(item, by);
        return isTimed ? { timedPrices: withTimedPrice(item.timedPrices, { ...period, priceMinor }) } : { priceMinor };
      },
    }));
};

const chosenIn = ({ categoryId, route, course, taxClassId, taxInclusive, available }: Typed): Partial<Record<Topic, ItemChanges>> => ({
  category: { categoryId },
  route: route === undefined ? {} : routeField.parse(route),
  course: { course },
  tax: { taxClassId, taxInclusive },
  available: { available },
});

interface ManyItems {
  form: ManyItemsForm;
  /** The items as the person saw them, and what would be written on each. */
  edits: { item: MenuItem; changes: ItemChanges | undefined }[];
  removeTimedPrices: Action<[]>;
}

/** One change to many items, in one commit. If a colleague's change is in the way, nothing is saved and the newer values are shown. */
export const useManyItemsForm = (topic: Topic, opened: readonly MenuItem[], onDone: () => void): ManyItems => {
  const engine = useEngine();
  const readView = useReadView();
  const { decimals } = useFormat();
  const [seen, setSeen] = useState(opened);
  const common = <T>(valueOf: (item: MenuItem) => T): T | undefined => {
    const values = new Set(seen.map(valueOf));
    return values.size === 1 ? [...values][0] : undefined;
  };
  const schema = (typed: Typed): z.ZodType<Clean, Typed> =>
    (topic === 'price' || topic === 'timedPrice'
      ? priceSchema(topic === 'timedPrice', typed, decimals, seen)
      : z.any().transform((): Clean => ({ changesFor: () => chosenIn(typed)[topic] ?? {} }))) as z.ZodType<Clean, Typed>;

  /** Puts the items that have changed first, where they are seen. */
  const catchUp = (): void => {
    const live = seen.flatMap(({ id }) => readView().menuItems[id] ?? []);
    setSeen(live.sort((a, b) => Number(seen.includes(a)) - Number(seen.includes(b))));
  };

  const save = async ({ changesFor }: Clean): Promise<void> => {
    try {
      await engine.call('updateMenuItems', { items: seen.map(item => editOf(item, changesFor(item))) });
      onDone();
    } catch (error) {
      if (error instanceof Refusal && error.code === 'changed_meanwhile') catchUp();
      throw error;
    }
  };
  const removeTimedPrices = useAction(() => save({ changesFor: () => ({ timedPrices: [] }) }));

  const form: ManyItemsForm = useForm({
    schema,
    initial: {
      how: topic === 'timedPrice' ? 'lower' : 'set',
      unit: topic === 'timedPrice' ? 'percent' : 'amount',
      value: '',
      period: HAPPY_HOUR,
      categoryId: common(item => item.categoryId),
      route: common(item => routeOf(item, readView().stations)),
      course: common(item => item.course),
      taxClassId: common(item => item.taxClassId),
      taxInclusive: common(item => item.taxInclusive),
      available: common(item => item.available),
    },
    onSubmit: save,
  });

  const typed = useWatch({ control: form.control }) as Typed;
  const { value } = check(schema(typed), typed);
  return { form, removeTimedPrices, edits: seen.map(item => ({ item, changes: value?.changesFor(item) })) };
};
