import { amountMinor } from '@pos/domain/input/fields';
import { check } from '@pos/domain/input/problems';
import { typedMinor } from '@pos/domain/input/typedNumbers';
import { changeOfPayment, countedMinor } from '@pos/domain/money/ledger';
import type { Kept } from '@pos/domain/money/payments';
import { afterKey, askedIn, paymentOf, type Tip } from '@pos/domain/money/till';
import type { PaymentMethod } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../useFormat';
import { useView } from '../useView';
import { useAsked, type Asked } from './useAsked';
import { usePay, type Pay } from './usePay';

/** The payment as it is being entered. */
interface TypedPayment {
  method: PaymentMethod | null;
  /** Blank means exactly what is asked for. */
  amount: string;
  /** The amount came from a quick amount, so the next key starts afresh. */
  isPreset: boolean;
  tipPct: number | null;
  tip: string;
  /** The field that the keypad types into. */
  field: 'amount' | 'tip';
}

const BLANK: TypedPayment = { method: null, amount: '', isPreset: false, tipPct: null, tip: '', field: 'amount' };

export interface Till extends TypedPayment, Pick<Pay, 'busy' | 'isLost'> {
  asked: Asked;
  /** What is asked for in the chosen method, with the tip. */
  wantedMinor: number;
  problem: string | undefined;
  /** The payment that has been entered. Before a method is chosen, it is worked out as a card's. */
  payment: Kept;
  /** What would still be due after it. */
  leftMinor: number;
  /** The part payment that was taken last, until the next is begun. */
  taken: Kept | null;
  sendUnsent: boolean;
  setSendUnsent(send: boolean): void;
  /** What a guest who pays exactly hands over. */
  exactMinor(method: PaymentMethod): number;
  chooseMethod(method: PaymentMethod): void;
  type(text: string): void;
  press(key: string): void;
  offer(givenMinor: number | null): void;
  chooseTip(tip: number | 'typed' | null): void;
  keepChange(): void;
  clear(): void;
  /** Takes what was entered, or with a method exactly what is asked for. With nothing to pay, it settles. */
  submit(exactly?: PaymentMethod): void;
}

/** `isChangingBill` says that this person has a sheet open that can change what is due. */
export const useTill = (order: Order, isChangingBill: boolean): Till => {
  const { t } = useTranslation();
  const { decimals, typedMoney } = useFormat();
  const stepMinor = useView(view => view.restaurant.cashRoundingMinor);
  const pay = usePay(order.id);
  const asked = useAsked(order, isChangingBill || pay.busy);
  const [typed, setTyped] = useState(BLANK);
  const [taken, setTaken] = useState<Kept | null>(null);
  const [sendUnsent, setSendUnsent] = useState(true);

  const read = (text: string): Partial<ReturnType<typeof check<typeof amountMinor>>> =>
    text.trim() ? check(typedMinor(decimals).pipe(amountMinor), text) : {};
  const [amount, typedTip] = [read(typed.amount), read(typed.tip)];
  const problem = amount.problems?.[''] ?? typedTip.problems?.[''];
  const tip: Tip | null = typed.tipPct ? { pct: typed.tipPct } : typedTip.value ? { minor: typedTip.value } : null;
  const paymentIn = (method: PaymentMethod, givenMinor?: number): Kept =>
    paymentOf(order, { method, askedMinor: asked.minor, typedMinor: givenMinor, tip }, stepMinor);
  const method = typed.method ?? 'card';
  const payment = paymentIn(method, amount.value);

  const change = (changes: (before: TypedPayment) => Partial<TypedPayment>): void => {
    setTaken(null);
    setTyped(before => ({ ...before, ...changes(before) }));
  };
  const write = (text: (before: string) => string): void =>
    change(before =>
      before.field === 'tip'
        ? { tip: text(before.tip) }
        : { method: before.method ?? 'cash', amount: text(before.isPreset ? '' : before.amount), isPreset: false }
    );

  const take = (kept: Kept): void => {
    const { roundingMinor, ...tender } = kept;
    const paidMinor = countedMinor(kept) - roundingMinor;
    const lines = paidMinor >= asked.minor ? asked.lines : undefined;
    pay.take({ ...tender, lines, division: asked.division, sendUnsent }, () => {
      asked.paid(paidMinor);
      setTyped(BLANK);
      setTaken(kept);
    });
  };

  return {
    ...typed,
    busy: pay.busy,
    isLost: pay.isLost,
    asked,
    wantedMinor: askedIn(method, asked.minor, order, stepMinor) + (method === 'cash' ? payment.tipMinor : 0),
    problem: problem && t(`problems.${problem.code}`, { replace: problem.params }),
    payment,
    leftMinor: order.dueMinor + payment.roundingMinor - countedMinor(payment),
    taken,
    sendUnsent,
    setSendUnsent,
    exactMinor: exactly => paymentIn(exactly).amountMinor,
    // A note's value that was picked for cash must not turn into a tip on a card.
    chooseMethod: chosen => change(before => ({ method: chosen, field: 'amount', amount: before.isPreset ? '' : before.amount })),
    type: text => write(() => text),
    press: key => write(before => afterKey(before, key, decimals)),
    offer: minor =>
      change(before => ({
        method: before.method ?? 'cash',
        field: 'amount',
        amount: minor === null ? '' : typedMoney(minor),
        isPreset: true,
      })),
    chooseTip: choice =>
      change(before => ({
        tipPct: typeof choice === 'number' ? choice : null,
        tip: choice === 'typed' ? before.tip : '',
        field: choice === 'typed' ? 'tip' : 'amount',
        // On a card, an amount above what is asked for is a tip already.
        amount: method !== 'cash' && (amount.value ?? 0) > asked.minor ? '' : before.amount,
      })),
    keepChange: () => change(() => ({ tipPct: null, tip: typedMoney(payment.tipMinor + changeOfPayment(payment)) })),
    clear() {
      asked.takeNewAmount();
      setTyped(BLANK);
    },
    submit(exactly) {
      if (asked.minor === 0 && order.dueMinor <= 0) pay.settle(sendUnsent);
      else take(exactly ? paymentIn(exactly) : payment);
    },
  };
};
