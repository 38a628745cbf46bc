import { ruleOf } from '@pos/domain/commands/commandTable';
import type { Order } from '@pos/domain/records/order';
import type { OutboxEntry, Tap } from './entry';

/** What a tap would overwrite on this order, as text that can be stored and compared. A tap that only adds has none. */
export const basisOf = ({ name, intent }: Tap, order: Order | undefined): string | undefined =>
  order && JSON.stringify(ruleOf(name).overwrites?.(intent, order));

export const overwritesUnseen = (entry: OutboxEntry, order: Order): boolean => entry.basis !== basisOf(entry, order);

/** Whether an entry that met a newer version may go again without a new tap. */
export const mayResend = (entry: OutboxEntry, order: Order): boolean =>
  ruleOf(entry.name).conflict === 'resend' && !overwritesUnseen(entry, order);

/** The figures that a person goes by when they discount, void, move or settle. */
export const figuresOf = ({ tableId, discountMinor, totalMinor, lines }: Order): string =>
  JSON.stringify([
    tableId,
    discountMinor,
    totalMinor,
    lines.map(line => [line.id, line.qty, line.unitPriceMinor, line.voidedAt, !line.sentAt]),
  ]);
