import { countedQty, purchaseInput } from '@pos/domain/api/stock';
import { check, type Problem } from '@pos/domain/input/problems';
import { typedMinor } from '@pos/domain/input/typedNumbers';
import { sumOf } from '@pos/domain/money/arithmetic';
import type { StockCount, StockItem } from '@pos/domain/records/stock';
import { byName } from '@pos/domain/sorting';
import { typedQty, type TypedQty } from '@pos/domain/stock/typedStock';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import { useAction } from '../useAction';
import { useEngine } from '../useEngine';
import { useErrorMessage } from '../useErrorMessage';
import { useFormat } from '../useFormat';
import { usePreference } from '../usePreference';
import { useNewId } from '../useStores';
import { useToast } from '../useToast';
import { useView } from '../useView';

export interface SheetLine extends TypedQty {
  /** A delivery's total for the item, as typed. */
  cost?: string;
  /** When its quantity was typed, on the server's clock. */
  at: string;
}

/** What has been typed so far. The device keeps it until it is saved or discarded. */
interface Draft {
  id: string;
  lines: Record<string, SheetLine>;
  lastItemId?: string;
  note?: string;
}

type Read<T> = { value: T; problem?: undefined } | { value?: undefined; problem: Problem };

/** A list of every item in use, with a quantity to type for each. */
export interface StockSheet<T> {
  items: StockItem[];
  draft: Draft | null;
  /** Undefined for an item that was left empty. */
  readings: ReadonlyMap<string, Read<T>>;
  type(itemId: string, typed: Partial<SheetLine>): void;
  setNote(note: string): void;
  discard(): void;
  submit(): Promise<void>;
  busy: boolean;
  error: string | null;
}

interface Kind<T> {
  name: 'stockCount' | 'stockDelivery';
  read(item: StockItem, line: SheetLine): { value?: T; problems?: Record<string, Problem> };
  save(draft: Draft, lines: T[]): Promise<void>;
  /** An edit makes it another sheet, which is saved even if an earlier try arrived after all. */
  renewsId?: boolean;
}

const useStockSheet = <T>({ name, read, save, renewsId }: Kind<T>): StockSheet<T> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const newId = useNewId();
  const messageFor = useErrorMessage();
  const stockItems = useView(view => view.stockItems);
  const [draft, setDraft] = usePreference<Draft | null>(`${name}/${useView(view => view.restaurant.id)}`, null);
  const [error, setError] = useState<string | null>(null);
  const items = useMemo(
    () =>
      Object.values(stockItems)
        .filter(item => !item.archivedAt)
        .sort(byName),
    [stockItems]
  );

  const readings = new Map<string, Read<T>>();
  for (const item of items) {
    const line = draft?.lines[item.id];
    if (!line || !(line.text + (line.cost ?? '')).trim()) continue;
    const { value, problems } = read(item, line);
    const [problem] = Object.values(problems ?? {});
    readings.set(item.id, problem ? { problem } : { value: value as T });
  }

  const edit = (changes: Partial<Draft>): void => {
    setError(null);
    setDraft({ lines: {}, ...draft, id: (!renewsId && draft?.id) || newId(), ...changes });
  };
  const type = useLatestCallback((itemId: string, typed: Partial<SheetLine>) => {
    const at = new Date(engine.now()).toISOString();
    const line = { text: '', unit: null, at, ...draft?.lines[itemId], ...typed, ...(typed.text !== undefined && { at }) };
    edit({ lastItemId: itemId, lines: { ...draft?.lines, [itemId]: line } });
  });

  const { run: submit, busy } = useAction(async () => {
    const wrong = items.find(item => readings.get(item.id)?.problem);
    if (wrong) return setError(t('stock.sheet.check', { name: wrong.name }));
    if (!draft || readings.size === 0) return setError(t('stock.sheet.nothing'));
    const lines = [...readings.values()].map(({ value }) => value as T);
    await save(draft, lines).then(
      () => setDraft(null),
      (failure: unknown) => setError(messageFor(failure))
    );
  });

  return { items, draft, readings, type, setNote: note => edit({ note }), discard: () => setDraft(null), submit, busy, error };
};

export const useCountSheet = (onSaved: (count: StockCount) => void): StockSheet<unknown> => {
  const engine = useEngine();
  return useStockSheet<{ stockItemId: string; countedQty: number; countedAt: string }>({
    name: 'stockCount',
    renewsId: true,
    read(item, line) {
      const { value = 0, problems } = check(typedQty(item.unit, item.packQty).pipe(countedQty), line);
      return { value: { stockItemId: item.id, countedQty: value, countedAt: line.at }, problems };
    },
    save: ({ id }, lines) => engine.call('recordCount', { id, lines }).then(onSaved),
  });
};

export interface Bought {
  stockItemId: string;
  qty: number;
  totalCostMinor: number;
}

export const totalCostOf = (lines: readonly (Bought | undefined)[]): number => sumOf(lines, line => line?.totalCostMinor ?? 0);

export const useDeliverySheet = (onSaved: () => void): StockSheet<Bought> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { decimals, money } = useFormat();
  const { show } = useToast();
  return useStockSheet<Bought>({
    name: 'stockDelivery',
    read(item, line) {
      const qty = check(typedQty(item.unit, item.packQty).pipe(purchaseInput.shape.qty), line);
      if (qty.problems) return { problems: qty.problems };
      const cost = line.cost?.trim() ? check(typedMinor(decimals).pipe(purchaseInput.shape.totalCostMinor), line.cost) : undefined;
      const totalCostMinor = cost?.value ?? Math.round(qty.value * item.costPerUnitMinor);
      return { value: { stockItemId: item.id, qty: qty.value, totalCostMinor }, problems: cost?.problems };
    },
    async save({ id, note }, lines) {
      const { items, totalCostMinor } = await engine.call('recordDelivery', { id, note, lines });
      // An earlier try may have arrived without its answer, and the sheet been changed since.
      const isAsTyped = items === lines.length && totalCostMinor === totalCostOf(lines);
      const message = t(isAsTyped ? 'stock.delivery.saved' : 'stock.delivery.savedEarlier', { items, total: money(totalCostMinor) });
      show({ message, tone: isAsTyped ? 'green' : 'red' });
      onSaved();
    },
  });
};
