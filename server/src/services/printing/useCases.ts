import { createPairingCode, deletePrintAgent, printingSetup } from './agents';
import { answerPrintJobs, openDrawer, printOrder, printTestPage, reprintTicket } from './onDemand';
import { createPrinter, deletePrinter, updatePrinter } from './printers';

export const printingUseCases = {
  createPrinter,
  updatePrinter,
  deletePrinter,
  printTestPage,
  openDrawer,
  printOrder,
  reprintTicket,
  answerPrintJobs,
  printingSetup,
  createPairingCode,
  deletePrintAgent,
};
