import { editOf } from '@pos/domain/api/edits';
import { choiceInput, menuItemInput, optionGroupInput } from '@pos/domain/api/menu';
import { name, priceMinor } from '@pos/domain/input/fields';
import { isSameName } from '@pos/domain/input/names';
import { check, reporting } from '@pos/domain/input/problems';
import { typedMinor, typedNumber } from '@pos/domain/input/typedNumbers';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import type { Choice } from '../../components/Choices';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useView } from '../useView';
import { useCategories } from './useCategories';
import { routeField, useRouting } from './useRouting';

/** A category goes by its id, so that a colleague's rename changes nothing. Text that names none makes a new one on saving. */
export interface TypedCategory {
  id: string | null;
  /** Null where it was chosen and not typed. */
  text: string | null;
}

export const categoryCalled = (categories: readonly MenuCategory[], text: string): MenuCategory | undefined =>
  categories.find(category => isSameName(category.name, text));

const categoryField = (categories: readonly MenuCategory[]): z.ZodType<{ id?: string; name: string }, TypedCategory> =>
  z.custom<TypedCategory>().transform(({ id, text }, context) => {
    const existing = categories.find(category => category.id === id) ?? categoryCalled(categories, text ?? '');
    const { value = '', problems } = check(name, existing?.name ?? text ?? '');
    for (const { code, params } of Object.values(problems ?? {})) context.addIssue({ code: 'custom', ...reporting(code, params) });
    return { id: existing?.id, name: value };
  });

export interface TypedGroup {
  id?: string;
  name: string;
  minChoices: number;
  maxChoices: string;
  choices: { id?: string; name: string; priceMinor: string }[];
}

interface TypedItem {
  name: string;
  priceMinor: string;
  category: TypedCategory;
  taxInclusive: boolean;
  taxClassId: string | null;
  course: number | null;
  available: boolean;
  route: string;
  optionGroups: TypedGroup[];
}

type CleanItem = Omit<z.output<typeof menuItemInput>, 'categoryId'> & {
  category: { id?: string; name: string };
  route: z.output<typeof routeField>;
};

export type ItemForm = Form<TypedItem, CleanItem>;

const schemaFor = (decimals: number, categories: readonly MenuCategory[]): z.ZodType<CleanItem, TypedItem> => {
  const price = typedMinor(decimals).pipe(priceMinor);
  const choice = choiceInput.extend({
    priceMinor: z
      .string()
      .transform(typed => typed.trim() || '0')
      .pipe(price),
  });
  const group = z.object({
    ...optionGroupInput.shape,
    maxChoices: typedNumber(0).pipe(optionGroupInput.shape.maxChoices),
    choices: z.array(choice),
  });
  return z.object({
    name,
    priceMinor: price,
    category: categoryField(categories),
    taxInclusive: z.boolean(),
    taxClassId: z.string().nullable(),
    course: z.int().nullable(),
    available: z.boolean(),
    route: routeField,
    optionGroups: z.array(group),
  });
};

interface Options {
  item?: MenuItem;
  categoryId?: string;
  onSaved(item: MenuItem): void;
}

export const useItemForm = ({ item, categoryId = item?.categoryId, onSaved }: Options): { form: ItemForm; routes: Choice<string>[] } => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { decimals, typedMoney } = useFormat();
  const categories = useCategories();
  const pricesIncludeTax = useView(view => view.restaurant.pricesIncludeTax);
  const routing = useRouting(item, t('menu.asCategory'));
  const firstChoice = categoryId ?? categories[0]?.id;
  const idOf = async ({ id, name }: CleanItem['category']): Promise<string> => id ?? (await engine.call('createCategory', { name })).id;

  const create = async ({ category, route, ...fields }: CleanItem): Promise<MenuItem> =>
    engine.call('createMenuItem', { ...fields, ...route, categoryId: await idOf(category) });
  const update = async (stored: MenuItem, { category, route, ...fields }: Partial<CleanItem>): Promise<MenuItem> =>
    engine.call('updateMenuItem', editOf(stored, { ...fields, ...route, categoryId: category && (await idOf(category)) }));

  const form: ItemForm = useForm({
    schema: schemaFor(decimals, categories),
    initial: {
      name: item?.name ?? '',
      priceMinor: item ? typedMoney(item.priceMinor) : '',
      category: firstChoice ? { id: firstChoice, text: null } : { id: null, text: t('menu.firstCategory') },
      taxInclusive: item?.taxInclusive ?? pricesIncludeTax,
      taxClassId: item?.taxClassId ?? null,
      course: item?.course ?? null,
      available: item?.available ?? true,
      route: routing.initial,
      optionGroups: (item?.optionGroups ?? []).map(group => ({
        ...group,
        maxChoices: String(group.maxChoices),
        choices: group.choices.map(choice => ({ ...choice, priceMinor: choice.priceMinor ? typedMoney(choice.priceMinor) : '' })),
      })),
    },
    live: Boolean(item),
    onSubmit: (value, changes) => (item ? update(item, changes) : create(value)).then(onSaved),
  });
  return { form, routes: routing.choices };
};

export const useDeleteItem = (id: string, onDeleted: () => void): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('deleteMenuItem', { id }).then(onDeleted));
};
