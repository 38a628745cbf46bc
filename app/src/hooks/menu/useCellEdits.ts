import { editOf } from '@pos/domain/api/edits';
import { name } from '@pos/domain/input/fields';
import { check } from '@pos/domain/input/problems';
import type { MenuItem } from '@pos/domain/records/menu';
import { Refusal } from '@pos/domain/refusal';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { TextInput } from 'react-native';
import type { z } from 'zod';
import { useAction } from '../useAction';
import { useEngine } from '../useEngine';
import { useErrorMessage } from '../useErrorMessage';
import { useFormat } from '../useFormat';
import { useView } from '../useView';
import { optionalPriceField, priceField } from './itemFields';

export type TypedField = 'name' | 'priceMinor';

/** What has been typed in a cell and is not saved yet. */
interface Draft {
  text: string;
  /** The item as it was when the typing began. */
  seen: MenuItem;
  saving?: boolean;
  error?: string;
  /** The text itself is at fault, so that saving it again would not help. */
  isInvalid?: boolean;
  /** A colleague changed the value first, and this person has now been told. */
  clashes?: boolean;
}

export interface Cell extends Pick<Draft, 'text' | 'saving' | 'error' | 'isInvalid'> {
  ref(input: TextInput | null): void;
  type(text: string): void;
  /** Saves, unless the cell shows a problem that the person has not answered. */
  leave(): void;
  save(): void;
  /** Saves, and goes to the same cell of the next item. */
  enter(): void;
  revert(): void;
}

export interface CellEdits {
  cellOf(item: MenuItem, field: TypedField): Cell;
  toggleAvailable(item: MenuItem): void;
  hasUnsaved: boolean;
}

/** The table's typed cells. Their drafts are kept here, since a row that scrolls out of sight is unmounted. */
export const useCellEdits = (shown: readonly MenuItem[]): CellEdits => {
  const { t } = useTranslation();
  const engine = useEngine();
  const messageFor = useErrorMessage();
  const { decimals, typedMoney } = useFormat();
  const menuItems = useView(view => view.menuItems);
  const [drafts, setDrafts] = useState<Record<string, Draft | undefined>>({});
  const inputs = useRef(new Map<string, TextInput>());
  const sending = useRef(new Set<string>());
  const supply = useAction((item: MenuItem) => engine.call('updateMenuItem', { id: item.id, available: !item.available }));

  const cellOf = (item: MenuItem, field: TypedField): Cell => {
    const key = `${item.id} ${field}`;
    const draft = drafts[key];
    const stored = field === 'name' ? item.name : item.openPrice && item.priceMinor === 0 ? '' : typedMoney(item.priceMinor);
    const put = (next: Draft | undefined): void => setDrafts(all => ({ ...all, [key]: next }));

    const save = async (): Promise<void> => {
      if (!draft || sending.current.has(key)) return;
      const { text } = draft;
      const seen = draft.clashes ? item : draft.seen;
      const schema: z.ZodType<string | number, string> =
        field === 'name' ? name : (item.openPrice ? optionalPriceField : priceField)(decimals);
      const { value, problems = {} } = check(schema, text);
      const [problem] = Object.values(problems);
      if (problem) return put({ text, seen, isInvalid: true, error: t(`problems.${problem.code}`, { replace: problem.params }) });
      if (value === seen[field]) return put(undefined);
      sending.current.add(key);
      put({ text, seen, saving: true });
      try {
        await engine.call('updateMenuItem', editOf(seen, { [field]: value }));
        put(undefined);
      } catch (error) {
        put({ text, seen, error: messageFor(error), clashes: error instanceof Refusal && error.code === 'changed_meanwhile' });
      }
      sending.current.delete(key);
    };

    return {
      text: draft?.text ?? stored,
      saving: draft?.saving,
      isInvalid: draft?.isInvalid,
      error: draft?.clashes ? t('common.changedElsewhere', { value: stored }) : draft?.error,
      ref: input => void (input ? inputs.current.set(key, input) : inputs.current.delete(key)),
      type: text => put({ text, seen: draft && !draft.clashes ? draft.seen : item }),
      leave: () => void (draft?.error ?? save()),
      save: () => void save(),
      enter() {
        void save();
        inputs.current.get(`${shown[shown.findIndex(({ id }) => id === item.id) + 1]?.id} ${field}`)?.focus();
      },
      revert: () => put(undefined),
    };
  };

  return {
    cellOf,
    toggleAvailable: item => void supply.run(item),
    hasUnsaved: Object.values(drafts).some(draft => draft && !draft.saving && menuItems[draft.seen.id]),
  };
};
