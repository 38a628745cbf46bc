import { discountPctInput } from '@pos/domain/api/orderCommands';
import { amountMinor, qty, reason } from '@pos/domain/input/fields';
import { typedMinor, typedNumber, typedPercent } from '@pos/domain/input/typedNumbers';
import { sumOf } from '@pos/domain/money/arithmetic';
import { hasBillDiscount, lineTotalMinor, ownDiscountMinor } from '@pos/domain/money/discounts';
import type { Order } from '@pos/domain/records/order';
import { z } from 'zod';
import type { Format } from '../../locales/format';
import { useAction, type Action } from '../useAction';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { usePerform } from '../usePerform';

interface TypedDiscount {
  /** Null for the whole bill. */
  lineId: string | null;
  qty: string;
  by: 'percentage' | 'amount';
  value: string;
  reason: string;
}

type CleanDiscount = Omit<TypedDiscount, 'qty' | 'value'> & { qty: number; value: number };

interface DiscountForm {
  form: Form<TypedDiscount, CleanDiscount>;
  /** Turns the form to a line, or to the whole bill. */
  aimAt(lineId: string | null): void;
  /** Null while what it is aimed at has no discount. */
  removal: Action<[]> | null;
}

/** The discount that a line or the bill has now, as it would be typed. */
const givenOn = (order: Order, lineId: string | null, format: Format): Pick<TypedDiscount, 'by' | 'value' | 'reason'> | null => {
  const asPct = (pct: number) => ({ by: 'percentage', value: format.number(pct) }) as const;
  const asAmount = (minor: number) => ({ by: 'amount', value: format.typedMoney(minor) }) as const;
  if (lineId) {
    const line = order.lines.find(({ id }) => id === lineId);
    if (!line?.discountMinor) return null;
    return {
      ...(line.discountMinor >= lineTotalMinor(line) ? asPct(100) : asAmount(line.discountMinor)),
      reason: line.discountReason ?? '',
    };
  }
  // After a merge or a split some of it may be on the lines, and a new discount replaces that too.
  const minor = order.discountMinor - sumOf(order.lines, ownDiscountMinor);
  if (!hasBillDiscount(order) && minor === 0) return null;
  return { ...(order.discountPct ? asPct(order.discountPct) : asAmount(minor)), reason: order.discountReason ?? '' };
};

export const useDiscountForm = (order: Order, firstLineId: string | null, onDone: () => void): DiscountForm => {
  const perform = usePerform();
  const format = useFormat();
  const { id } = order;
  const qtyOf = (lineId: string | null): number => order.lines.find(line => line.id === lineId)?.qty ?? 1;
  const startAt = (lineId: string | null): TypedDiscount => {
    const given = givenOn(order, lineId, format);
    return { lineId, qty: String(qtyOf(lineId)), by: 'percentage', value: '', reason: '', ...given };
  };

  const form = useForm<TypedDiscount, CleanDiscount>({
    schema: typed =>
      z.object({
        lineId: z.string().nullable(),
        qty: typedNumber(0).pipe(qty.max(qtyOf(typed.lineId))),
        by: z.enum(['percentage', 'amount']),
        value: typed.by === 'amount' ? typedMinor(format.decimals).pipe(amountMinor) : typedPercent.pipe(discountPctInput),
        reason,
      }),
    initial: startAt(firstLineId),
    refusalFields: { discount_too_large: 'value' },
    onSubmit({ lineId, qty, by, value, reason }) {
      const discount = { id, reason, ...(by === 'amount' ? { discountMinor: value } : { discountPct: value }) };
      return lineId ? perform('discountLine', { ...discount, lineId, qty }, onDone) : perform('discountOrder', discount, onDone);
    },
  });

  const lineId = form.watch('lineId');
  const none = { id, discountMinor: 0 };
  const removal = useAction(() => (lineId ? perform('discountLine', { ...none, lineId }, onDone) : perform('discountOrder', none, onDone)));
  return {
    form,
    removal: givenOn(order, lineId, format) && removal,
    aimAt(target) {
      const { by, value, reason: typedReason } = form.getValues();
      // What was typed for one target is kept for the next, unless either has a discount of its own to show.
      const isBlank = !givenOn(order, target, format) && !givenOn(order, lineId, format);
      form.reset({ ...startAt(target), ...(isBlank && { by, value, reason: typedReason }) }, { keepDirty: isBlank });
    },
  };
};
