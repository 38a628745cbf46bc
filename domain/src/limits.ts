export const LIMITS = {
  bodyBytes: 256 * 1024,
  bodyDepth: 16,
  bodyValues: 10_000,
  nameLength: 60,
  noteLength: 300,
  tableLabelLength: 10,
  areaLength: 30,
  qty: 999,
  linesPerOrder: 500,
  paymentsPerSettle: 20,
  /** Payments, corrections and refunds on one bill. */
  ledgerRows: 100,
  shares: 50,
  cashRoundingMinor: 100_000,
  priceMinor: 2_000_000_000,
  subtotalMinor: 1_000_000_000_000,
  /** Room for the largest subtotal with its tax, and for change on top. */
  paymentMinor: 2_000_000_000_000,
  tables: 500,
  menuItems: 5000,
  categories: 500,
  optionGroups: 10,
  choicesPerGroup: 30,
  stations: 20,
  stockItems: 2000,
  recipeLines: 50,
  /** The largest quantity that can be entered. */
  stockQty: 999_999_999.999,
  /** How far from zero a stock level may go, so that it stays exact as a JSON number. */
  stockLevel: 999_999_999_999,
  reportDays: 731,
} as const;
