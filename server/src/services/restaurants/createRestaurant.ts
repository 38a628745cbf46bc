import { STARTER_ROLES } from '@pos/domain/access/permissions';
import { LIMITS } from '@pos/domain/limits';
import { decimalsOf } from '@pos/domain/money/currency';
import { DEFAULT_DAY_START, type Restaurant } from '@pos/domain/records/restaurant';
import { found, Refusal } from '@pos/domain/refusal';
import { getAccount } from '../../repositories/accounts';
import { insertActivity } from '../../repositories/activity';
import { activeMembershipsOf, insertMembership } from '../../repositories/memberships';
import { insertRestaurant } from '../../repositories/restaurants';
import { insertRoles } from '../../repositories/roles';
import { userWrite } from '../core/accountCalls';
import { requireOpenToNewcomers } from './newcomers';

export const createRestaurant = userWrite<'createRestaurant'>(async context => {
  const { tx, input, userId, now, newId } = context;
  const owned = (await activeMembershipsOf(tx, userId)).filter(({ isOwner }) => isOwner).length;
  if (owned >= LIMITS.restaurantsPerAccount) throw new Refusal('too_many_restaurants', { params: { max: LIMITS.restaurantsPerAccount } });
  await requireOpenToNewcomers(context, tx, owned > 0);

  const restaurant: Restaurant = {
    ...input,
    id: newId(),
    currencyDecimals: decimalsOf(input.currency),
    cashRoundingMinor: input.cashRoundingMinor ?? 1,
    timeZone: input.timeZone ?? 'UTC',
    dayStartsAt: input.dayStartsAt ?? DEFAULT_DAY_START,
    pricesIncludeTax: input.pricesIncludeTax ?? false,
    usesCharges: false,
    usesClosing: false,
    usesPrinters: false,
    address: null,
    phone: null,
    taxNumber: null,
    receiptFooter: null,
    tipLines: false,
    marksClearing: false,
    usesTabs: false,
    keptDay: null,
    warnAfterMinutes: 5,
    lateAfterMinutes: 8,
    createdAt: now,
  };
  const restaurantId = restaurant.id;
  const roles = STARTER_ROLES.map(role => ({ ...role, id: newId(), restaurantId, permissions: [...role.permissions] }));
  const { email } = await getAccount(tx, userId);
  await insertRestaurant(tx, restaurant);
  await insertRoles(tx, roles);
  await insertMembership(tx, {
    id: newId(),
    restaurantId,
    userId,
    email,
    roleId: found(roles.find(role => role.isOwner)).id,
    status: 'active',
    createdAt: now,
  });
  await insertActivity(tx, {
    id: newId(),
    restaurantId,
    userId,
    action: 'restaurant.created',
    targetType: 'restaurant',
    targetId: restaurantId,
    detail: { name: input.name },
    createdAt: now,
  });
  return restaurant;
});
