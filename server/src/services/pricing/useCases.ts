import { createCharge, deleteCharge, updateCharge } from './charges';
import { createTaxClass, deleteTaxClass, updateTaxClass } from './taxClasses';

export const pricingUseCases = { createCharge, createTaxClass, deleteCharge, deleteTaxClass, updateCharge, updateTaxClass };
