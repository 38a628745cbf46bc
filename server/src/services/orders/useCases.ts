import { commandWrites } from './commandWrites';
import { frequentNotes } from './frequentNotes';
import { getOrder } from './getOrder';
import { listEstimates } from './listEstimates';
import { listOrders } from './listOrders';
import { orderTimeline } from './orderTimeline';

export const orderUseCases = { frequentNotes, getOrder, listOrders, orderTimeline, listEstimates, ...commandWrites };
