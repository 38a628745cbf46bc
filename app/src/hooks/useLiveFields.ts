import { setChanges, withSetChanges } from '@pos/domain/api/edits';
import { dequal } from 'dequal/lite';
import { useLayoutEffect, useRef, useState } from 'react';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';

interface Options<Typed> {
  /** The stored record as the form would show it, or null for a form that edits none. */
  stored: Typed | null;
  /** The fields that hold a set. */
  sets: readonly string[];
  /** Whether two states of the form would send the same, as "12,5" and "12.50" do. */
  meanTheSame(one: Typed, other: Typed): boolean;
}

interface LiveFields<Typed> {
  /** The stored values of the fields that both this user and a colleague have changed. */
  theirs: Partial<Typed>;
  isTouched(field: string): boolean;
  /** The contested fields that no Save has stopped for yet. Asking counts as that stop. */
  takeUnwarned(): string[];
  /** Makes the fields that were saved untouched again. What was typed while they were on their way stays. */
  markSaved(sent: Typed): void;
}

/** Keeps a form's untouched fields equal to the stored record, and notices when a touched one changes under its user. */
export const useLiveFields = <Typed extends FieldValues, Clean>(
  form: UseFormReturn<Typed, unknown, Clean>,
  { stored, sets, meanTheSame }: Options<Typed>
): LiveFields<Typed> => {
  const followed = useRef(stored);
  const unwarned = useRef(new Set<string>());
  const [contested, setContested] = useState<string[]>([]);
  const put = (field: string, value: unknown): void => form.setValue(field as Path<Typed>, value as never);
  const isTouched = (field: string): boolean => !dequal(form.getValues()[field], followed.current?.[field]);

  const follow = (field: string, before: unknown, now: unknown): void => {
    const typed = form.getValues();
    if (sets.includes(field)) return put(field, withSetChanges(now as unknown[], setChanges(before as unknown[], typed[field])));
    const isContested = !dequal(typed[field], before) && !meanTheSame(typed, { ...typed, [field]: now });
    setContested(fields => [...fields.filter(other => other !== field), ...(isContested ? [field] : [])]);
    if (isContested) return void unwarned.current.add(field);
    unwarned.current.delete(field);
    put(field, now);
    form.clearErrors(field as Path<Typed>);
  };

  useLayoutEffect(() => {
    const before = followed.current;
    followed.current = stored;
    if (!stored || !before || dequal(before, stored)) return;
    for (const [field, now] of Object.entries(stored)) if (!dequal(before[field], now)) follow(field, before[field], now);
    form.resetDefaultValues(stored);
  });

  return {
    theirs: Object.fromEntries(contested.map(field => [field, stored?.[field]])) as Partial<Typed>,
    isTouched,
    takeUnwarned() {
      const fields = [...unwarned.current].filter(isTouched);
      unwarned.current.clear();
      return fields;
    },
    markSaved(sent) {
      if (!followed.current) return;
      for (const [field, now] of Object.entries(followed.current)) if (dequal(form.getValues()[field], sent[field])) put(field, now);
      form.resetDefaultValues(followed.current);
      unwarned.current.clear();
      setContested([]);
    },
  };
};
