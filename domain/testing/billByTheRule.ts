// The written rules of a bill, in BigInt. This shares no code with the product, so that each checks the other.

const WHOLE = 100_000n;

const sum = (list, valueOf) => list.reduce((total, entry) => total + BigInt(valueOf(entry)), 0n);
const round = (top, bottom) => (bottom === 0n ? 0n : top / bottom + ((top % bottom) * 2n >= bottom ? 1n : 0n));
const least = (a, b) => (a < b ? a : b);
const milli = pct => BigInt(Math.round(pct * 1000));

/** Sets each part's `share`, one spare unit at a time to whichever is furthest below its exact share. */
const deal = (total, parts) => {
  const whole = sum(parts, part => part.weight);
  for (const part of parts) part.share = whole === 0n ? 0n : (total * part.weight) / whole;
  const owed = part => total * part.weight - part.share * whole;
  while (sum(parts, part => part.share) < total) parts.reduce((most, part) => (owed(part) > owed(most) ? part : most)).share += 1n;
};

export const billByTheRule = order => {
  const ratesOf = taxes =>
    (taxes ?? (order.taxRatePct ? [{ name: '', ratePct: order.taxRatePct }] : []))
      .filter(({ orderTypes }) => !orderTypes || orderTypes.includes(order.type))
      .map(({ name, ratePct }) => ({ key: `${name} ${ratePct}`, rate: milli(ratePct) }));
  const lines = order.lines.filter(line => !line.voidedAt && !line.remakeOfId);
  const priceOf = line => BigInt(line.qty) * BigInt(line.unitPriceMinor);

  const groups = {};
  for (const line of [...lines.filter(({ taxInclusive }) => !taxInclusive), ...lines.filter(({ taxInclusive }) => taxInclusive)]) {
    const rates = ratesOf(line.taxes);
    const name = `${line.taxInclusive} ${rates.map(({ key }) => key).sort()}`;
    const group = (groups[name] ??= { rates, included: line.taxInclusive, amount: 0n, weight: 0n });
    const left = priceOf(line) - least(BigInt(line.discountMinor), priceOf(line));
    const coveredQty = order.discountPct === 100 ? Math.min(line.discountedQty, line.qty) : line.qty;
    group.amount += left - least(BigInt(line.carriedDiscountMinor ?? 0), left);
    if (line.carriedDiscountMinor === null) group.weight += round(left * BigInt(coveredQty), BigInt(line.qty));
  }
  const dishes = Object.values(groups);
  const covered = sum(dishes, group => group.weight);
  deal(order.discountPct ? round(covered * milli(order.discountPct), WHOLE) : least(BigInt(order.discountTypedMinor), covered), dishes);
  for (const group of dishes) group.amount -= group.share;

  const [subtotal, discounted] = [sum(lines, priceOf), sum(dishes, group => group.amount)];
  const charges = (lines.length > 0 ? order.charges : [])
    .filter(charge => !charge.waived)
    .map(({ pct, amountMinor, taxes, taxInclusive, gratuity }) => ({
      amount: pct ? round(discounted * milli(pct), WHOLE) : BigInt(amountMinor),
      rates: ratesOf(taxes),
      included: taxInclusive,
      gratuity,
    }));

  const taxes = {};
  for (const { amount, rates, included } of [...dishes, ...charges]) {
    const gross = WHOLE + sum(rates, ({ rate }) => rate);
    for (const { key, rate } of rates) {
      const tax = (taxes[key] ??= { added: 0n, top: 0n, bottom: 1n });
      if (included) [tax.top, tax.bottom] = [tax.top * gross + amount * rate * tax.bottom, tax.bottom * gross];
      else tax.added += amount * rate;
    }
  }
  const added = sum(Object.values(taxes), tax => round(tax.added, WHOLE));
  const charged = sum(charges, charge => charge.amount);
  return {
    subtotalMinor: Number(subtotal),
    discountMinor: Number(subtotal - discounted),
    chargesMinor: Number(charged),
    gratuityMinor: Number(sum(charges, charge => (charge.gratuity ? charge.amount : 0))),
    taxMinor: Number(added),
    includedTaxMinor: Number(sum(Object.values(taxes), tax => round(tax.top, tax.bottom))),
    totalMinor: Number(discounted + charged + added),
    byTax: Object.fromEntries(
      Object.entries(taxes).map(([key, tax]) => [key, Number(round(tax.added, WHOLE) + round(tax.top, tax.bottom))])
    ),
  };
};

/** What an order says that it comes to, in the same shape. */
export const billAsStored = ({
  subtotalMinor,
  discountMinor,
  chargesMinor,
  gratuityMinor,
  taxMinor,
  includedTaxMinor,
  totalMinor,
  taxes,
}) => ({
  ...{ subtotalMinor, discountMinor, chargesMinor, gratuityMinor, taxMinor, includedTaxMinor, totalMinor },
  byTax: Object.fromEntries(taxes.map(tax => [`${tax.name} ${tax.ratePct}`, tax.taxMinor])),
});
