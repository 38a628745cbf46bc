import { choicesOn, withChoiceSoldOut } from '@pos/domain/menu/optionGroups';
import { byId } from '@pos/domain/records/byId';
import type { MenuItem, OptionChoice } from '@pos/domain/records/menu';
import { found } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import { listAll } from '../../repositories/listed';
import { restaurantWrite } from '../core/restaurantWrite';
import { writeItems } from './itemEdits';

/** A choice, and the items that offer it. */
export const findChoice = async (db: Db, restaurantId: string, id: string): Promise<{ choice: OptionChoice; items: MenuItem[] }> => {
  const isIt = (choice: OptionChoice): boolean => choice.id === id;
  const items = (await listAll(db, 'menu_items', restaurantId)).filter(item => choicesOn(item).some(isIt));
  return { choice: found(choicesOn(found(items[0])).find(isIt)), items };
};

export const updateOptionChoice = restaurantWrite<'updateOptionChoice'>(async context => {
  const { id, soldOut } = context.input;
  const { choice, items } = await findChoice(context.tx, context.restaurant.id, id);
  const stored = byId(items);
  const events = await writeItems(
    context,
    withChoiceSoldOut(items, id, soldOut).map(after => ({ before: stored[after.id], after }))
  );
  const result = { ...choice, soldOut };
  if (events.length === 0) return { result };
  const action = soldOut ? 'item.sold_out' : 'item.back';
  return { result, events, activity: { action, targetType: 'option_choice', targetId: id, detail: { name: choice.name } } };
});
