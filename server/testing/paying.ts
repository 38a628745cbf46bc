import { openCounter } from './orderSteps';
import { line, newId } from './restaurant';

export const CASHIER = ['orders.create', 'bill.settle'];

/** A restaurant with no tax unless given, and short ways to make a bill and to move its money. Each gives the whole answer. */
export const openTill = async (server, settings) => {
  const place = await openCounter(server, { taxRatePct: 0, ...settings });
  const { owner } = place;
  return {
    ...place,
    /** An order with one line at each of these prices. */
    async billOf(prices, more) {
      const lines = [];
      for (const priceMinor of prices) lines.push(line(await place.addItem(`Dish ${newId()}`, priceMinor)));
      return place.openOrder(lines, more);
    },
    take: ({ id }, method, amountMinor, more, person = owner) =>
      person.attempt('takePayment', { id, newId: newId(), method, amountMinor, ...more }),
    correct: ({ id }, changes, person = owner) => person.attempt('correctPayment', { id, newId: newId(), ...changes }),
    refund: ({ id }, input, person = owner) =>
      person.attempt('refundOrder', { id, newId: newId(), method: 'card', reason: 'Cold', ...input }),
    report: range => owner.call('report', range),
  };
};
