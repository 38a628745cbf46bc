import { claimTicketPrint } from './claimTicketPrint';
import { listDishTimes } from './dishTimes';
import { forgetKitchenScreens, kitchenScreenUse, reportKitchenScreen } from './screens';
import { createStation, deleteStation, setKitchenTimings, updateStation } from './setup';

export const kitchenUseCases = {
  createStation,
  updateStation,
  deleteStation,
  setKitchenTimings,
  reportKitchenScreen,
  forgetKitchenScreens,
  kitchenScreenUse,
  listDishTimes,
  claimTicketPrint,
};
