import { TICKETS_THAT_SHOW_USE, wasShownPromptly } from '@pos/domain/kitchen/arrival';
import { latestTicketTimes } from '../../repositories/tickets';
import { restaurantRead } from '../core/restaurantRead';

export const kitchenScreenUse = restaurantRead<'kitchenScreenUse'>(async ({ db, restaurant }) => ({
  inUse: (await latestTicketTimes(db, restaurant.id, TICKETS_THAT_SHOW_USE)).some(wasShownPromptly),
}));
