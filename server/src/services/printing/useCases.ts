import { createPairingCode, deletePrintAgent, printingSetup } from './agents';
import { answerPrintJobs, popDrawer, printDayReport, printOrder, printTestPage, reprintTicket } from './onDemand';
import { createPrinter, deletePrinter, updatePrinter } from './printers';

export const printingUseCases = {
  createPrinter,
  updatePrinter,
  deletePrinter,
  printTestPage,
  popDrawer,
  printDayReport,
  printOrder,
  reprintTicket,
  answerPrintJobs,
  printingSetup,
  createPairingCode,
  deletePrintAgent,
};
