import { claimTicketPrint } from './claimTicketPrint';
import { kitchenScreenUse } from './screens';
import { createStation, deleteStation, setKitchenTimings, updateStation } from './setup';

export const kitchenUseCases = {
  createStation,
  updateStation,
  deleteStation,
  setKitchenTimings,
  kitchenScreenUse,
  claimTicketPrint,
};
