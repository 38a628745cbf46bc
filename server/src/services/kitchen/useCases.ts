import { claimTicketPrint } from './claimTicketPrint';
import { createStation } from './createStation';
import { deleteStation } from './deleteStation';
import { kitchenScreenUse } from './kitchenScreenUse';
import { setKitchenTimings } from './setKitchenTimings';
import { updateStation } from './updateStation';

export const kitchenUseCases = {
  createStation,
  updateStation,
  deleteStation,
  setKitchenTimings,
  kitchenScreenUse,
  claimTicketPrint,
};
