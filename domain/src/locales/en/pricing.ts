/** Taxes, charges and discounts. */
export const pricing = {
  rated: '{{name}} {{pct}}%',
  tax: 'Tax',
  includedTax: 'Included tax {{pct}}%',
  includes: 'Includes {{tax}}',
  taxBasis: 'on {{amount}}',
  itemDiscounts: 'Item discounts',
  onTheHouse: 'On the house',
  amountOff: '{{amount}} off',
};
