import { editOf } from '@pos/domain/api/edits';
import { taxesInput, taxInput, taxRatePct } from '@pos/domain/api/pricing';
import { unusedName } from '@pos/domain/input/names';
import { typedPercent } from '@pos/domain/input/typedNumbers';
import { ORDER_TYPES, type OrderType } from '@pos/domain/records/order';
import type { Tax, TaxClass } from '@pos/domain/records/tax';
import { byName } from '@pos/domain/sorting';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useView } from '../useView';

export interface TypedTax {
  name: string;
  ratePct: string;
  orderTypes: OrderType[];
}

export type TaxClassForm = Form<{ name: string; taxes: TypedTax[] }, { name: string; taxes: Tax[] }>;

export const BLANK_TAX: TypedTax = { name: '', ratePct: '', orderTypes: [...ORDER_TYPES] };

const typedTax = z.object({
  name: taxInput.shape.name,
  ratePct: typedPercent.pipe(taxRatePct),
  orderTypes: z
    .array(z.enum(ORDER_TYPES))
    .min(1)
    .transform(types => (types.length < ORDER_TYPES.length ? types : null)),
});

const typedTaxes = z.array(typedTax).pipe(taxesInput as z.ZodType<Tax[], Tax[]>);

export const useTaxClasses = (): TaxClass[] => useView(view => Object.values(view.taxClasses).sort(byName));

/** Edits a tax class, or with none adds one. */
export const useTaxClassForm = (
  taxClass: TaxClass | undefined,
  onDone: () => void
): { form: TaxClassForm; remove: Action<[id: string]> } => {
  const engine = useEngine();
  const { number } = useFormat();
  const typedOf = ({ name, ratePct, orderTypes }: Tax): TypedTax => ({
    name,
    ratePct: number(ratePct),
    orderTypes: orderTypes ?? [...ORDER_TYPES],
  });
  const form: TaxClassForm = useForm({
    schema: z.object({ name: unusedName(useTaxClasses(), taxClass), taxes: typedTaxes }),
    initial: { name: taxClass?.name ?? '', taxes: taxClass?.taxes.map(typedOf) ?? [BLANK_TAX] },
    live: Boolean(taxClass),
    onSubmit: (value, changes) =>
      (taxClass ? engine.call('updateTaxClass', editOf(taxClass, changes)) : engine.call('createTaxClass', value)).then(onDone),
  });
  return { form, remove: useAction(id => engine.call('deleteTaxClass', { id }).then(onDone)) };
};
