import { countQty, drawerName } from '@pos/domain/api/closing';
import { countedTotalMinor, notesAndCoinsMinor } from '@pos/domain/closing/notesAndCoins';
import { amountMinor, note, reason } from '@pos/domain/input/fields';
import { isSameName } from '@pos/domain/input/names';
import { reporting } from '@pos/domain/input/problems';
import { typedMinor, typedNumber } from '@pos/domain/input/typedNumbers';
import type { BlindDrawer } from '@pos/domain/records/closing';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useNewId } from '../useStores';
import { useView } from '../useView';
import { useOpenDrawers, useOwnDrawer } from './useOwnDrawer';

// A form keeps one new id, so that a second try after a lost answer opens or pays nothing twice.

export const useOpeningForm = (onDone: () => void): Form<{ float: string; name: string }, { float: number; name: string | null }> => {
  const engine = useEngine();
  const [id] = useState(useNewId());
  const { own, choose } = useOwnDrawer();
  const others = useOpenDrawers().filter(drawer => drawer.id !== id);
  const name = z
    .string()
    .refine(typed => typed.trim() !== '' || others.length === 0, reporting('required'))
    .refine(typed => !others.some(other => other.name && isSameName(other.name, typed)), reporting('name_taken'))
    .transform((typed): string | null => typed)
    .pipe(drawerName);
  return useForm({
    schema: z.object({ float: typedMinor(useFormat().decimals).pipe(amountMinor), name }),
    initial: { float: '', name: '' },
    async onSubmit({ float, name }) {
      const opened = await engine.call('openDrawer', { id, floatMinor: float, name });
      // Opening a second drawer for a colleague must not move this device's cash into it.
      choose(own ?? opened);
      onDone();
    },
  });
};

export const useMovementForm = (
  id: string,
  sign: 1 | -1,
  onDone: () => void
): Form<{ amount: string; reason: string }, { amount: number; reason: string }> => {
  const engine = useEngine();
  const [newId] = useState(useNewId());
  return useForm({
    schema: z.object({ amount: typedMinor(useFormat().decimals).pipe(amountMinor.positive()), reason }),
    initial: { amount: '', reason: '' },
    onSubmit: ({ amount, reason }) => engine.call('moveCash', { id, newId, amountMinor: sign * amount, reason }).then(onDone),
  });
};

export interface TypedCount {
  way: 'pieces' | 'sum';
  sum: string;
  /** How many there are of each of `valuesMinor`. */
  pieces: string[];
  note: string;
}

type CleanCount = Partial<Pick<BlindDrawer, 'counts'>> & { countedMinor: number; note: string };

export interface CountForm {
  form: Form<TypedCount, CleanCount>;
  way: TypedCount['way'];
  valuesMinor: number[];
  /** What each kind of note or coin comes to. */
  subtotalsMinor: number[];
  /** Undefined until what is typed makes a count. */
  countedMinor: number | undefined;
}

const typedPieces = z
  .string()
  .transform(typed => typed.trim() || '0')
  .pipe(typedNumber(0).pipe(countQty));

export const useCountForm = (id: string, onDone: () => void): CountForm => {
  const engine = useEngine();
  const { decimals } = useFormat();
  const valuesMinor = useView(view => notesAndCoinsMinor(view.restaurant));
  // The fields of the other way are not checked.
  const typedCount = z.object({ way: z.enum(['pieces', 'sum']), sum: z.string(), pieces: z.array(z.string()), note });
  const asSum = typedCount
    .extend({ sum: typedMinor(decimals).pipe(amountMinor) })
    .transform(({ sum, note }): CleanCount => ({ countedMinor: sum, note }));
  const pieces = z
    .array(z.string())
    .refine(all => all.some(typed => typed.trim()), { path: [0], ...reporting('nothing_counted') })
    .pipe(z.array(typedPieces));
  const asPieces = typedCount.extend({ pieces }).transform(({ pieces, note }): CleanCount => {
    const counts = valuesMinor.map((valueMinor, index) => ({ valueMinor, qty: pieces[index] ?? 0 }));
    return { countedMinor: countedTotalMinor(counts), counts, note };
  });
  const schemaOf = ({ way }: TypedCount): z.ZodType<CleanCount, TypedCount> => (way === 'sum' ? asSum : asPieces);
  const form = useForm<TypedCount, CleanCount>({
    schema: schemaOf,
    initial: { way: 'pieces', sum: '', pieces: valuesMinor.map(() => ''), note: '' },
    onSubmit: count => engine.call('closeDrawer', { id, ...count }).then(onDone),
  });
  const typed = useWatch({ control: form.control }) as TypedCount;
  return {
    form,
    way: typed.way,
    valuesMinor,
    subtotalsMinor: valuesMinor.map((valueMinor, index) => valueMinor * (typedPieces.safeParse(typed.pieces[index]).data ?? 0)),
    countedMinor: schemaOf(typed).safeParse(typed).data?.countedMinor,
  };
};
