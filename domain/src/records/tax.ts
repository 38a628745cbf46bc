import { z } from 'zod';
import { id, int, maybeId, maybeTime, ORDER_TYPES } from './columns';

const orderTypes = z.array(z.enum(ORDER_TYPES));

/** With `orderTypes` null it applies to every order. */
export const taxRecord = z.object({ name: z.string(), ratePct: z.number(), orderTypes: orderTypes.nullable() });

export const taxClassRecord = z.object({ id, restaurantId: id, name: z.string(), taxes: z.array(taxRecord), deletedAt: maybeTime });

/** What one tax comes to on a bill. */
export const orderTaxRecord = z.object({
  /** Empty for the restaurant's own rate. */
  name: z.string(),
  ratePct: z.number(),
  /** Added and included together. */
  taxMinor: int,
  /** The part of `taxMinor` that was in the prices. */
  includedMinor: int,
  /** What was taxed, without any tax. */
  baseMinor: int,
});

const chargeTerms = {
  id,
  name: z.string(),
  orderTypes,
  minGuests: int.nullable(),
  /** A gratuity is the waiter's, and so is no part of net sales. */
  gratuity: z.boolean(),
  /** One of these two is set. */
  pct: z.number().nullable(),
  amountMinor: int.nullable(),
};

export const chargeRecord = z.object({ ...chargeTerms, restaurantId: id, taxClassId: maybeId, deletedAt: maybeTime });

/** A charge as it stood when it came to apply to an order, under that charge's id. */
export const orderChargeRecord = z.object({
  ...chargeTerms,
  taxes: z.array(taxRecord),
  taxInclusive: z.boolean(),
  /** It stays whatever the bill's own number of guests, as after a split. */
  followsParty: z.boolean(),
  /** Someone has taken it off. */
  waived: z.boolean(),
  /** What it comes to now. */
  chargeMinor: int,
});

export type Tax = z.infer<typeof taxRecord>;
export type TaxClass = z.infer<typeof taxClassRecord>;
export type OrderTax = z.infer<typeof orderTaxRecord>;
export type Charge = z.infer<typeof chargeRecord>;
export type OrderCharge = z.infer<typeof orderChargeRecord>;
