import { z } from 'zod';
import { decimal, idOnly, name, priceMinor, recordId } from '../input/fields';
import { isSameName } from '../input/names';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { ORDER_TYPES, type OrderType } from '../records/order';
import { chargeRecord, taxClassRecord } from '../records/tax';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

export const taxRatePct = decimal(3).min(0).max(50);

const orderTypes = z
  .array(z.enum(ORDER_TYPES))
  .min(1)
  .max(ORDER_TYPES.length)
  .overwrite(chosen => ORDER_TYPES.filter(type => chosen.includes(type)));

export const taxInput = z.object({ name, ratePct: taxRatePct, orderTypes: orderTypes.nullable().default(null) });

const typesOf = (tax: z.output<typeof taxInput>): readonly OrderType[] => tax.orderTypes ?? ORDER_TYPES;

/** A tax may be listed again with another rate, but only for other types of order, since both would be charged. */
export const taxesInput = z
  .array(taxInput)
  .max(LIMITS.taxesPerClass)
  .superRefine((taxes, context) => {
    for (const [index, tax] of taxes.entries()) {
      const namesakes = taxes.slice(0, index).filter(other => isSameName(other.name, tax.name));
      if (namesakes.flatMap(typesOf).some(type => typesOf(tax).includes(type)))
        context.addIssue({ code: 'custom', path: [index, 'name'], ...reporting('tax_twice') });
    }
  });

const taxClassInput = z.object({ name, taxes: taxesInput });

export const chargePct = decimal(3).positive().max(100);
export const chargeAmountMinor = priceMinor.positive();
export const minGuests = z.int().min(1).max(999);

export const chargeFields = z.object({
  name,
  orderTypes,
  minGuests: minGuests.nullish(),
  taxClassId: recordId.nullish(),
  gratuity: z.boolean().optional(),
  pct: chargePct.nullish(),
  amountMinor: chargeAmountMinor.nullish(),
});

type Size = Pick<z.output<typeof chargeFields>, 'pct' | 'amountMinor'>;

const hasOneSize = ({ pct, amountMinor }: Size): boolean => (pct == null) !== (amountMinor == null);
const ONE_SIZE = { path: ['amountMinor'], ...reporting('one_discount') };

const taxClasses = { access: ['menu.manage'], output: taxClassRecord } as const;
const charges = { access: ['menu.manage'], output: chargeRecord } as const;
const onTaxClass = { ...taxClasses, path: '/tax-classes/:id', record: 'tax_classes' } as const;
const onCharge = { ...charges, path: '/charges/:id', record: 'charges' } as const;

export const pricingEndpoints = {
  createTaxClass: {
    ...taxClasses,
    summary: 'Add a tax class. One with no taxes makes its items exempt',
    method: 'POST',
    path: '/tax-classes',
    creates: true,
    input: taxClassInput,
  },
  updateTaxClass: {
    ...onTaxClass,
    summary: 'Change a tax class. Lines already on a bill keep the taxes that they were added with',
    method: 'PATCH',
    input: taxClassInput.partial().extend({ id: recordId, seen: seenIn(taxClassRecord) }),
  },
  deleteTaxClass: { ...onTaxClass, summary: 'Delete a tax class that nothing uses', method: 'DELETE', input: idOnly },
  createCharge: {
    ...charges,
    summary: 'Add a charge, as a percentage or an amount',
    method: 'POST',
    path: '/charges',
    creates: true,
    input: chargeFields.refine(hasOneSize, ONE_SIZE),
  },
  updateCharge: {
    ...onCharge,
    summary: 'Change a charge. A percentage replaces an amount, and the reverse. Orders that have the charge keep it as it was',
    method: 'PATCH',
    input: chargeFields
      .partial()
      .extend({ id: recordId, seen: seenIn(chargeRecord) })
      .refine(size => hasOneSize(size) || (size.pct === undefined && size.amountMinor === undefined), ONE_SIZE),
  },
  deleteCharge: { ...onCharge, summary: 'Delete a charge. Orders that have it keep it', method: 'DELETE', input: idOnly },
} as const satisfies Record<string, Endpoint>;
