import { purchaseInput, reversalInput, wastageInput } from '@pos/domain/api/stock';
import { typedMinor } from '@pos/domain/input/typedNumbers';
import type { StockItem } from '@pos/domain/records/stock';
import { isImplausibleWastage } from '@pos/domain/stock/levels';
import { NO_QTY, typedQty, type TypedQty } from '@pos/domain/stock/typedStock';
import { useRef, useState } from 'react';
import { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';

type PurchaseForm = Form<{ qty: TypedQty; totalCostMinor: string }, z.output<typeof purchaseInput>>;

export const usePurchaseForm = ({ id, unit, packQty }: StockItem, onDone: () => void): PurchaseForm => {
  const engine = useEngine();
  const { qty, totalCostMinor } = purchaseInput.shape;
  return useForm({
    schema: z.object({ qty: typedQty(unit, packQty).pipe(qty), totalCostMinor: typedMinor(useFormat().decimals).pipe(totalCostMinor) }),
    initial: { qty: NO_QTY, totalCostMinor: '' },
    onSubmit: purchase => engine.call('recordPurchase', { id, ...purchase }).then(onDone),
  });
};

interface WastageForm {
  form: Form<{ qty: TypedQty; reason: string }, z.output<typeof wastageInput>>;
  /** An implausible quantity that waits for a yes or a no. */
  question: { qty: number; confirm(): Promise<void>; cancel(): void } | null;
}

export const useWastageForm = (item: StockItem, onDone: () => void): WastageForm => {
  const engine = useEngine();
  const [doubted, setDoubted] = useState<number | null>(null);
  const confirmed = useRef<number | null>(null);
  const form = useForm({
    schema: wastageInput.extend({ qty: typedQty(item.unit, item.packQty).pipe(wastageInput.shape.qty) }),
    initial: { qty: NO_QTY, reason: '' },
    async onSubmit(wastage) {
      if (isImplausibleWastage(item, wastage.qty) && wastage.qty !== confirmed.current) return setDoubted(wastage.qty);
      await engine.call('recordWastage', { id: item.id, ...wastage });
      onDone();
    },
  });
  const cancel = (): void => setDoubted(null);
  const confirm = (): Promise<void> => {
    confirmed.current = doubted;
    setDoubted(null);
    return form.submit();
  };
  return { form, question: doubted === null ? null : { qty: doubted, confirm, cancel } };
};

export const useReversalForm = (id: string, onDone: () => void): Form<{ reason: string }, { reason: string }> => {
  const engine = useEngine();
  return useForm({
    schema: reversalInput,
    initial: { reason: '' },
    onSubmit: ({ reason }) => engine.call('reverseMovement', { id, reason }).then(onDone),
  });
};
