import { createPairingCode, deletePrintAgent, printingSetup } from './agents';
import { answerPrintJobs, popDrawer, printOrder, printTestPage, reprintTicket } from './onDemand';
import { createPrinter, deletePrinter, updatePrinter } from './printers';

export const printingUseCases = {
  createPrinter,
  updatePrinter,
  deletePrinter,
  printTestPage,
  popDrawer,
  printOrder,
  reprintTicket,
  answerPrintJobs,
  printingSetup,
  createPairingCode,
  deletePrintAgent,
};
