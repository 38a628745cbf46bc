import { commandWrites } from './commandWrites';
import { frequentNotes } from './frequentNotes';
import { listEstimates } from './listEstimates';
import { getOrder, listOrders } from './listOrders';
import { orderTimeline } from './orderTimeline';

export const orderUseCases = { frequentNotes, getOrder, listOrders, orderTimeline, listEstimates, ...commandWrites };
