import { planMenu, type MenuPlan } from '@pos/domain/importing/planMenu';
import { sampleEntries } from '@pos/domain/importing/sampleMenu';
import { wordingOf } from '@pos/domain/importing/table';
import type { LiveEvent } from '@pos/domain/live/messages';
import { Refusal } from '@pos/domain/refusal';
import { listAll, updateListed } from '../../repositories/listed';
import { saveMenuItemRows, wholeMenu } from '../../repositories/menuItems';
import { insertRows } from '../../repositories/writeRows';
import { inWorker } from '../../workers/inWorker';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type WriteScope } from '../core/restaurantWrite';
import { requireRoom } from '../menu/itemEdits';
import { tableImport } from './tableImport';

const savePlan = async ({ tx }: WriteScope, { newStations, newCategories, edits }: MenuPlan): Promise<LiveEvent[]> => {
  await insertRows(tx, 'stations', newStations);
  await insertRows(tx, 'menu_categories', newCategories);
  await saveMenuItemRows(
    tx,
    edits.map(({ after }) => after)
  );
  return [{ type: 'snapshot.stale' }];
};

export const importMenu = tableImport({
  action: 'menu.imported',
  read: ({ location, input, restaurant }) => inWorker(restaurant.id, 'planMenuFile', location, input, restaurant),
  async plan(scope, file, wording) {
    const menu = await wholeMenu(scope.tx, scope.restaurant);
    // The worker's plan holds unless a colleague has changed the menu meanwhile.
    const plan = JSON.stringify(menu) === file.plannedFor ? file.plan : planMenu(file.entries, menu, scope.newId, wording);
    await requireRoom(scope, plan.edits).catch((error: unknown) => {
      if (!(error instanceof Refusal)) throw error;
      plan.problems.push({ row: null, message: wording.t(`refusals.${error.code}`, { replace: error.detail.params }) });
    });
    return { ...plan, save: writing => savePlan(writing, plan) };
  },
});

export const exportMenu = restaurantRead<'exportMenu'>(({ location, restaurant, input }) =>
  inWorker(restaurant.id, 'menuFile', location, restaurant, input)
);

export const addSampleMenu = restaurantWrite<'addSampleMenu'>(async context => {
  const { tx, restaurant, input, newId } = context;
  const menu = await wholeMenu(tx, restaurant);
  if (menu.items.length > 0) throw new Refusal('menu_not_empty');
  const wording = wordingOf(input.lang, restaurant);
  const plan = planMenu(sampleEntries(wording.t), menu, newId, wording);
  const edits = plan.edits.map(({ after }) => ({ after: { ...after, sample: true } }));
  return {
    result: { items: edits.length },
    events: await savePlan(context, { ...plan, edits }),
    activity: { action: 'menu.sample_added', targetType: 'restaurant', targetId: restaurant.id, detail: {} },
  };
});

export const removeSampleMenu = restaurantWrite<'removeSampleMenu'>(async ({ tx, restaurant, now }) => {
  const items = await listAll(tx, 'menu_items', restaurant.id);
  const samples = items.filter(item => item.sample);
  const result = { items: samples.length };
  if (samples.length === 0) return { result };
  const emptied = new Set(samples.map(item => item.categoryId));
  for (const item of items) if (!item.sample) emptied.delete(item.categoryId);
  for (const { id } of samples) await updateListed(tx, 'menu_items', id, { deletedAt: now });
  for (const id of emptied) await updateListed(tx, 'menu_categories', id, { deletedAt: now });
  return {
    result,
    events: [{ type: 'snapshot.stale' }],
    activity: { action: 'menu.sample_removed', targetType: 'restaurant', targetId: restaurant.id, detail: {} },
  };
});
