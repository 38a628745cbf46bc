import { changesTo } from '@pos/domain/api/edits';
import { isSameName } from '@pos/domain/input/names';
import { LIMITS } from '@pos/domain/limits';
import type { ActivityAction } from '@pos/domain/records/activity';
import type { TaxClass } from '@pos/domain/records/tax';
import { found, invalidField, Refusal } from '@pos/domain/refusal';
import { findListed, insertListed, listAll, updateListed } from '../../repositories/listed';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';

const taxClassChange = (record: TaxClass, action: ActivityAction): Effect & { result: TaxClass } => ({
  result: record,
  events: [{ type: 'menu.changed', list: 'taxClasses', record }],
  activity: {
    action,
    targetType: 'tax_class',
    targetId: record.id,
    detail: { name: record.name, lines: record.taxes.map(tax => `${tax.name} ${tax.ratePct}%`).join(', ') },
  },
});

export const refuseTakenName = (others: readonly { id: string; name: string }[], { id, name }: { id?: string; name?: string }): void => {
  if (name && others.some(other => other.id !== id && isSameName(other.name, name))) throw invalidField('name', { code: 'name_taken' });
};

export const createTaxClass = restaurantWrite<'createTaxClass'>(async ({ tx, restaurant, input, newId }) => {
  const others = await listAll(tx, 'tax_classes', restaurant.id);
  if (others.length >= LIMITS.taxClasses) throw new Refusal('too_many_tax_classes', { params: { max: LIMITS.taxClasses } });
  refuseTakenName(others, input);
  const row = { id: newId(), restaurantId: restaurant.id, name: input.name, taxes: JSON.stringify(input.taxes) };
  return taxClassChange(await insertListed(tx, 'tax_classes', row), 'tax_class.created');
});

export const updateTaxClass = restaurantWrite<'updateTaxClass'>(async ({ tx, restaurant, input }) => {
  const classes = await listAll(tx, 'tax_classes', restaurant.id);
  const taxClass = found(classes.find(({ id }) => id === input.id));
  const { name, taxes } = changesTo(taxClass, input);
  if (!name && !taxes) return { result: taxClass };
  refuseTakenName(classes, input);
  const updated = await updateListed(tx, 'tax_classes', input.id, { name, taxes: taxes && JSON.stringify(taxes) });
  return taxClassChange(updated, 'tax_class.updated');
});

/** One that is in use is refused, since what uses it would change its tax unnoticed. */
export const deleteTaxClass = restaurantWrite<'deleteTaxClass'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'tax_classes', restaurant.id, id));
  for (const list of ['menu_categories', 'charges', 'menu_items'] as const) {
    const user = (await listAll(tx, list, restaurant.id)).find(record => record.taxClassId === id);
    if (user) throw new Refusal('tax_class_in_use', { params: { name: user.name } });
  }
  return taxClassChange(await updateListed(tx, 'tax_classes', id, { deletedAt: now }), 'tax_class.deleted');
});
