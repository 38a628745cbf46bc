import { typedMinor } from '@pos/domain/input/typedNumbers';
import { amountMinor } from '@pos/domain/input/fields';
import { check } from '@pos/domain/input/problems';
import { LIMITS } from '@pos/domain/limits';
import { outcomeOf, type Tender } from '@pos/domain/money/till';
import { afterKey, nextDueMinor, tenderOf, withTender, type PartPayments } from '@pos/domain/money/till';
import type { PaymentMethod } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../useFormat';
import { useNewId } from '../useStores';
import { usePartPayments } from './usePartPayments';

interface Entry {
  /** None at first, so that a second tap on the button that led here cannot settle a bill. */
  method: PaymentMethod | null;
  /** Blank means exactly what is due. */
  typed: string;
  /** It came from a quick amount, so the next key starts afresh. */
  preset?: boolean;
}

const BLANK: Entry = { method: null, typed: '' };

export interface Till extends Entry, PartPayments {
  dueMinor: number;
  /** What is wrong with the payment being entered. */
  problem: string | undefined;
  /** How the bill stands with that payment. Change that was given earlier is left out. */
  outcome: { shortMinor: number; changeMinor: number; tipMinor: number };
  /** What the main button does, if anything. */
  next: 'settle' | 'add' | null;
  chooseMethod(method: PaymentMethod): void;
  type(typed: string): void;
  press(key: string): void;
  offer(givenMinor: number | null): void;
  divide(shares: number): void;
  add(): void;
  remove(tender: Tender): void;
  /** All the payments, with the one being entered. */
  payments(): Tender[];
}

/** The payments of a bill as they are entered. */
export const useTill = ({ id, totalMinor }: Order): Till => {
  const { t } = useTranslation();
  const { decimals, typedMoney } = useFormat();
  const newId = useNewId();
  const [parts, setParts] = usePartPayments(id);
  const [entry, setEntry] = useState(BLANK);
  const { taken } = parts;

  const dueMinor = nextDueMinor(totalMinor, parts);
  const { value: givenMinor = 0, problems } = entry.typed.trim()
    ? check(typedMinor(decimals).pipe(amountMinor), entry.typed)
    : { value: dueMinor, problems: undefined };
  const entered = (tenderId: string): Tender[] =>
    entry.method && givenMinor > 0 ? [tenderOf(tenderId, entry.method, givenMinor, dueMinor)] : [];
  const outcome = outcomeOf(totalMinor, [...taken, ...entered('')]);
  const isShort = outcome.shortMinor > 0;
  const isFull = isShort && taken.length + entered('').length >= LIMITS.paymentsPerSettle;
  const problem = problems?.[''] ?? (isFull ? ({ code: 'too_many', params: { max: LIMITS.paymentsPerSettle } } as const) : undefined);
  const setAmount = (typed: (before: Entry) => string, preset = false): void =>
    setEntry(before => ({ method: before.method ?? 'cash', typed: typed(before), preset }));

  return {
    ...entry,
    ...parts,
    dueMinor,
    problem: problem && t(`problems.${problem.code}`, { replace: problem.params }),
    outcome: { ...outcome, changeMinor: outcome.changeMinor - outcomeOf(totalMinor, taken).changeMinor },
    next: problem ? null : !isShort ? 'settle' : entered('').length > 0 ? 'add' : null,
    // A note's value that was picked for cash must not turn into a tip on a card.
    chooseMethod: method => setEntry(before => ({ method, typed: before.preset ? '' : before.typed })),
    type: typed => setAmount(() => typed),
    press: key => setAmount(({ typed, preset }) => afterKey(preset ? '' : typed, key, decimals)),
    offer: minor => setAmount(() => (minor === null ? '' : typedMoney(minor)), true),
    divide: shares => setParts({ taken, shares, towardsShareMinor: 0 }),
    add() {
      for (const tender of entered(newId())) setParts(withTender(parts, tender, dueMinor));
      setEntry(BLANK);
    },
    remove: tender => setParts({ taken: taken.filter(other => other !== tender), shares: parts.shares, towardsShareMinor: 0 }),
    payments: () => [...taken, ...entered(newId())],
  };
};
