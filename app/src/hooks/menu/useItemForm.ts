import { editOf } from '@pos/domain/api/edits';
import type { menuItemInput } from '@pos/domain/api/menu';
import { recipeInput } from '@pos/domain/api/stock';
import { name } from '@pos/domain/input/fields';
import { isSameName } from '@pos/domain/input/names';
import { check, reporting } from '@pos/domain/input/problems';
import { LIMITS } from '@pos/domain/limits';
import type { GroupInput } from '@pos/domain/menu/optionGroups';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import type { Choice } from '../../components/Choices';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useReadView, useView } from '../useView';
import {
  groupField,
  optionalPriceField,
  priceField,
  timedPriceField,
  typedGroupOf,
  type TypedGroup,
  type TypedTimedPrice,
} from './itemFields';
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

interface TypedItem {
  name: string;
  priceMinor: string;
  openPrice: boolean;
  timedPrices: TypedTimedPrice[];
  category: TypedCategory;
  taxInclusive: boolean;
  taxClassId: string | null;
  course: number | null;
  available: boolean;
  route: string;
  optionGroups: TypedGroup[];
  /** Only a new item's. A saved item's recipe is saved as it is edited. */
  recipe: z.output<typeof recipeInput>;
}

type CleanItem = Omit<z.output<typeof menuItemInput>, 'categoryId'> & {
  category: { id?: string; name: string };
  route: z.output<typeof routeField>;
  recipe: TypedItem['recipe'];
};

export type ItemForm = Form<TypedItem, CleanItem>;

const schemaFor = (decimals: number, categories: readonly MenuCategory[], { openPrice }: TypedItem): z.ZodType<CleanItem, TypedItem> =>
  z.object({
    name,
    priceMinor: openPrice ? optionalPriceField(decimals) : priceField(decimals),
    openPrice: z.boolean(),
    timedPrices: openPrice ? z.custom<TypedTimedPrice[]>().transform(() => []) : z.array(timedPriceField(decimals)),
    category: categoryField(categories),
    taxInclusive: z.boolean(),
    taxClassId: z.string().nullable(),
    course: z.int().nullable(),
    available: z.boolean(),
    route: routeField,
    optionGroups: z.array(groupField(decimals)),
    recipe: recipeInput,
  });

interface Options {
  item?: MenuItem;
  categoryId?: string;
  onSaved(item: MenuItem): void;
}

export const useItemForm = ({ item, categoryId = item?.categoryId, onSaved }: Options): { form: ItemForm; routes: Choice<string>[] } => {
  const { t } = useTranslation();
  const engine = useEngine();
  const readView = useReadView();
  const format = useFormat();
  const { decimals, typedMoney } = format;
  const categories = useCategories();
  const pricesIncludeTax = useView(view => view.restaurant.pricesIncludeTax);
  const routing = useRouting(item, t('menu.asCategory'));
  const firstChoice = categoryId ?? categories[0]?.id;
  const idOf = async ({ id, name }: CleanItem['category']): Promise<string> => id ?? (await engine.call('createCategory', { name })).id;

  /** A shared group that was picked a while ago joins the item as it stands now. */
  const asItStands = (picked: GroupInput): GroupInput => {
    if (!picked.shared || item?.optionGroups.some(({ id, shared }) => shared && id === picked.id)) return picked;
    const groups = Object.values(readView().menuItems).flatMap(other => other.optionGroups);
    return groups.find(({ id, shared }) => shared && id === picked.id) ?? picked;
  };
  const withGroupsAsTheyStand = <T extends Partial<CleanItem>>(fields: T): T => ({
    ...fields,
    optionGroups: fields.optionGroups?.map(asItStands),
  });

  const create = async ({ category, route, ...fields }: CleanItem): Promise<MenuItem> =>
    engine.call('createMenuItem', { ...fields, ...route, categoryId: await idOf(category) });
  const update = async (stored: MenuItem, { category, route, ...fields }: Partial<CleanItem>): Promise<MenuItem> =>
    engine.call('updateMenuItem', editOf(stored, { ...fields, ...route, categoryId: category && (await idOf(category)) }));

  const form: ItemForm = useForm({
    schema: (typed: TypedItem) => schemaFor(decimals, categories, typed),
    initial: {
      name: item?.name ?? '',
      priceMinor: item && (item.priceMinor > 0 || !item.openPrice) ? typedMoney(item.priceMinor) : '',
      openPrice: item?.openPrice ?? false,
      timedPrices: (item?.timedPrices ?? []).map(timed => ({ ...timed, priceMinor: typedMoney(timed.priceMinor) })),
      category: firstChoice ? { id: firstChoice, text: null } : { id: null, text: t('menu.firstCategory') },
      taxInclusive: item?.taxInclusive ?? pricesIncludeTax,
      taxClassId: item?.taxClassId ?? null,
      course: item?.course ?? null,
      available: item?.available ?? true,
      route: routing.initial,
      optionGroups: (item?.optionGroups ?? []).map(group => typedGroupOf(group, format)),
      recipe: [],
    },
    live: Boolean(item),
    onSubmit: (value, changes) =>
      (item ? update(item, withGroupsAsTheyStand(changes)) : create(withGroupsAsTheyStand(value))).then(onSaved),
  });
  return { form, routes: routing.choices };
};

export const useDuplicateForm = (item: MenuItem, onSaved: (copy: MenuItem) => void): Form<{ name: string }, { name: string }> => {
  const { t } = useTranslation();
  const engine = useEngine();
  return useForm({
    schema: z.object({ name }),
    initial: { name: t('menu.copyOf', { name: item.name }).slice(0, LIMITS.nameLength) },
    onSubmit: value => engine.call('duplicateMenuItem', { id: item.id, ...value }).then(onSaved),
  });
};

export const useDeleteItem = (id: string, onDeleted: () => void): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('deleteMenuItem', { id }).then(onDeleted));
};
