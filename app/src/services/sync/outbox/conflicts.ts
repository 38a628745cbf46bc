import { ruleOf } from '@pos/domain/commands/commandTable';
import type { Order } from '@pos/domain/records/order';
import type { OutboxEntry, Tap } from './entry';

/** The values that a tap would overwrite on this order. A tap that only adds has none. */
export const basisOf = ({ name, intent }: Tap, order: Order | undefined): OutboxEntry['basis'] =>
  order && ruleOf(name).overwrites?.(intent, order);

const isSame = (a: unknown, b: unknown): boolean => JSON.stringify(a ?? null) === JSON.stringify(b ?? null);

/** The fields that now hold neither what the user saw nor what the user wants. */
export const unseenFields = (entry: OutboxEntry, order: Order): string[] => {
  const wanted: Record<string, unknown> = entry.intent;
  return Object.entries(basisOf(entry, order) ?? {})
    .filter(([field, value]) => !isSame(value, entry.basis?.[field]) && !(field in wanted && isSame(value, wanted[field])))
    .map(([field]) => field);
};

export const overwritesUnseen = (entry: OutboxEntry, order: Order): boolean => unseenFields(entry, order).length > 0;

/** Whether an entry that met a newer version may go again without a new tap. */
export const mayResend = (entry: OutboxEntry, order: Order): boolean =>
  ruleOf(entry.name).conflict === 'resend' && !overwritesUnseen(entry, order);

/** The figures that a person goes by when they discount, void, move or settle. */
export const figuresOf = ({ tableId, discountMinor, totalMinor, dueMinor, lines }: Order): string =>
  JSON.stringify([
    tableId,
    discountMinor,
    totalMinor,
    dueMinor,
    lines.map(line => [line.id, line.qty, line.unitPriceMinor, line.voidedAt, !line.sentAt]),
  ]);
