import { editOf } from '@pos/domain/api/edits';
import { chargeAmountMinor, chargeFields, chargePct, minGuests } from '@pos/domain/api/pricing';
import { unusedName } from '@pos/domain/input/names';
import { typedMinor, typedNumber, typedPercent } from '@pos/domain/input/typedNumbers';
import type { OrderType } from '@pos/domain/records/order';
import type { Charge } from '@pos/domain/records/tax';
import { byName } from '@pos/domain/sorting';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useView } from '../useView';

interface TypedCharge {
  name: string;
  by: 'percentage' | 'amount';
  value: string;
  orderTypes: OrderType[];
  minGuests: string;
  gratuity: boolean;
  taxClassId: string | null;
}

type CleanCharge = Omit<TypedCharge, 'value' | 'minGuests'> & { value: number; minGuests: number | null };

const typedGuests = z
  .string()
  .transform(typed => typed.trim() || null)
  .pipe(typedNumber(0).pipe(minGuests).nullable());

const sizeOf = ({ by, value }: CleanCharge): Pick<Charge, 'pct' | 'amountMinor'> =>
  by === 'amount' ? { pct: null, amountMinor: value } : { pct: value, amountMinor: null };

export const useCharges = (): Charge[] => useView(view => Object.values(view.charges).sort(byName));

/** Edits a charge, or with none adds one. */
export const useChargeForm = (
  charge: Charge | undefined,
  onDone: () => void
): { form: Form<TypedCharge, CleanCharge>; remove: Action<[id: string]> } => {
  const engine = useEngine();
  const { decimals, number, typedMoney } = useFormat();
  const name = unusedName(useCharges(), charge);
  const form = useForm<TypedCharge, CleanCharge>({
    schema: typed =>
      z.object({
        name,
        by: z.enum(['percentage', 'amount']),
        value: typed.by === 'amount' ? typedMinor(decimals).pipe(chargeAmountMinor) : typedPercent.pipe(chargePct),
        orderTypes: chargeFields.shape.orderTypes,
        minGuests: typedGuests,
        gratuity: z.boolean(),
        taxClassId: z.string().nullable(),
      }),
    initial: {
      name: charge?.name ?? '',
      ...(charge?.amountMinor
        ? { by: 'amount', value: typedMoney(charge.amountMinor) }
        : { by: 'percentage', value: charge?.pct ? number(charge.pct) : '' }),
      orderTypes: charge?.orderTypes ?? ['dine_in'],
      minGuests: String(charge?.minGuests ?? ''),
      gratuity: charge?.gratuity ?? false,
      taxClassId: charge?.taxClassId ?? null,
    },
    live: Boolean(charge),
    async onSubmit(clean, { by, value, ...changes }) {
      const size = by === undefined && value === undefined ? {} : sizeOf(clean);
      const { by: _by, value: _value, ...fields } = clean;
      if (charge) await engine.call('updateCharge', editOf(charge, { ...changes, ...size }));
      else await engine.call('createCharge', { ...fields, ...size });
      onDone();
    },
  });
  return { form, remove: useAction(id => engine.call('deleteCharge', { id }).then(onDone)) };
};
