import { editOf } from '@pos/domain/api/edits';
import { unusedName } from '@pos/domain/input/names';
import type { MenuCategory } from '@pos/domain/records/menu';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import type { Choice } from '../../components/Choices';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useCategories } from './useCategories';
import { routeField, useRouting } from './useRouting';

interface CategoryForm {
  form: Form<
    { name: string; taxClassId: string | null; course: number | null; route: string },
    { name: string; taxClassId: string | null; course: number | null; route: z.output<typeof routeField> }
  >;
  routes: Choice<string>[];
  remove: Action<[id: string]>;
}

/** Edits a category, or with none adds one. */
export const useCategoryForm = (category: MenuCategory | undefined, onDone: () => void): CategoryForm => {
  const { t } = useTranslation();
  const engine = useEngine();
  const routing = useRouting(category, t('menu.everyStation'));
  const form = useForm({
    schema: z.object({
      name: unusedName(useCategories(), category),
      taxClassId: z.string().nullable(),
      course: z.int().nullable(),
      route: routeField,
    }),
    initial: {
      name: category?.name ?? '',
      taxClassId: category?.taxClassId ?? null,
      course: category?.course ?? null,
      route: routing.initial,
    },
    live: Boolean(category),
    async onSubmit({ route, ...fields }, { route: changedRoute, ...changes }) {
      if (category) await engine.call('updateCategory', editOf(category, { ...changes, ...changedRoute }));
      else await engine.call('createCategory', { ...fields, ...route });
      onDone();
    },
  });
  return { form, routes: routing.choices, remove: useAction(id => engine.call('deleteCategory', { id }).then(onDone)) };
};

/** Moves a category up or down the menu. */
export const useCategoryPlace = (id: string): { isFirst: boolean; isLast: boolean; move: Action<[by: 1 | -1]> } => {
  const engine = useEngine();
  const categories = useCategories();
  const position = categories.findIndex(category => category.id === id);
  return {
    isFirst: position === 0,
    isLast: position === categories.length - 1,
    move: useAction(by => engine.call('moveCategory', { id, position: position + by })),
  };
};
