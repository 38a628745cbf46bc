import type { PaymentMethod } from '@pos/domain/records/ledger';
import type { TFunction } from 'i18next';
import type { OutboxEntry } from '../../hooks/sync/useOutbox';
import type { Format } from '../../locales/format';

export const actionOf = ({ name, intent }: OutboxEntry, t: TFunction): string => {
  if (name === 'bumpTicket' || name === 'bumpTicketLine') return t(`activity.taps.bump.${intent.status}`);
  return t(`activity.taps.${name === 'serveLines' && intent.served === false ? 'unserveLines' : name}`);
};

/** Further taps on a dish are listed as its quantity, with the tap that added it. */
export const withRepeatsCounted = (entries: readonly OutboxEntry[]): OutboxEntry[] => {
  const listed: OutboxEntry[] = [];
  for (const entry of entries) {
    const [more] = entry.name === 'addLines' && entry.intent.lines.length === 1 ? entry.intent.lines : [];
    const first = listed.at(-1);
    const isRepeat =
      more && (first?.name === 'addLines' || first?.name === 'createOrder') && first.dishes.some(({ id }) => id === more.joins);
    if (!isRepeat) listed.push(entry);
    else
      listed[listed.length - 1] = {
        ...first,
        dishes: first.dishes.map(dish => (dish.id === more.joins ? { ...dish, qty: dish.qty + more.qty } : dish)),
      };
  }
  return listed;
};

export const dishText = (
  { qty, name, options = [] }: Omit<OutboxEntry['dishes'][number], 'id'>,
  note: string | null | undefined,
  t: TFunction
): string => [t('sync.dish', { qty, name }), options.join(', '), note].filter(Boolean).join(' · ');

/** All that was entered with the tap, so that a person can enter it again from here. */
export const detailsOf = ({ name, intent, dishes }: OutboxEntry, t: TFunction, format: Format): string[] => {
  const inMoney = ({ method, amountMinor }: { method: PaymentMethod; amountMinor?: number }): string =>
    [t(`common.paymentMethod.${method}`), amountMinor === undefined ? '' : format.money(amountMinor)].join(' ').trim();
  if (name === 'settleOrder') return intent.payments.map(inMoney);
  if (name === 'takePayment') return [inMoney(intent)];
  if (name === 'refundOrder') return [inMoney({ amountMinor: intent.expectedMinor, ...intent })];
  if (name === 'discountOrder')
    return [
      intent.discountPct === undefined
        ? format.money(intent.discountMinor ?? 0)
        : t('editor.percent', { pct: format.number(intent.discountPct) }),
    ];
  const notes = new Map(
    name === 'createOrder' || name === 'addLines'
      ? intent.lines?.map(line => [line.id, line.note])
      : name === 'editLine'
        ? [[intent.lineId, intent.note]]
        : []
  );
  const customer =
    name === 'createOrder' || name === 'editOrder' ? [intent.customerName, intent.customerPhone, intent.deliveryAddress] : [];
  const lines = dishes.map(dish => dishText(dish, notes.get(dish.id), t));
  return [customer.filter(Boolean).join(' · '), ...lines].filter(Boolean);
};
