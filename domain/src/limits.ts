export const LIMITS = {
  bodyBytes: 256 * 1024,
  bodyDepth: 16,
  bodyValues: 10_000,
  restaurantsPerAccount: 100,
  roles: 100,
  /** Those who have left count too, since old orders name them. */
  staff: 2000,
  invitations: 200,
  /** Of each kind. */
  devices: 100,
  lockAfterSeconds: 3600,
  /** In one restaurant, on one server process. */
  socketsPerUser: 100,
  socketsPerRestaurant: 300,
  nameLength: 60,
  noteLength: 300,
  tableLabelLength: 10,
  areaLength: 30,
  qty: 999,
  courses: 9,
  seats: 99,
  linesPerOrder: 500,
  choicesPerOrder: 2000,
  /** A tap on one of a table's bills reads them all. */
  billsPerTable: 100,
  linesPerTable: 1000,
  /** These three are for all of a restaurant's open orders together. */
  openOrders: 2000,
  openLines: 20_000,
  /** In characters of JSON, like `menuOptionsLength`. A choice takes about 90. */
  openOptionsLength: 4_000_000,
  paymentsPerSettle: 20,
  /** Payments, corrections and refunds on one bill. */
  ledgerRows: 100,
  shares: 50,
  openDrawers: 20,
  drawersPerDay: 100,
  drawerMovements: 200,
  /** The kinds of note and coin in one count, and the number of each. */
  countRows: 30,
  countQty: 99_999,
  cashRoundingMinor: 100_000,
  priceMinor: 2_000_000_000,
  subtotalMinor: 1_000_000_000_000,
  /** Room for the largest subtotal with its tax, and for change on top. */
  paymentMinor: 2_000_000_000_000,
  tables: 500,
  planBlocks: 100,
  /** The longest side of a block, in cells. */
  blockSide: 40,
  menuItems: 5000,
  categories: 500,
  optionGroups: 10,
  choicesPerGroup: 30,
  timedPrices: 7,
  itemsPerEdit: 500,
  /** These four are for a file that is imported. Empty rows do not count. */
  fileMb: 4,
  unpackedMb: 40,
  tableRows: 20_000,
  tableColumns: 300,
  /** Of an import's changes, problems and notes, each. */
  importRowsShown: 500,
  /** The options and timed prices of all items together. */
  menuOptionsLength: 4_000_000,
  taxClasses: 30,
  taxesPerClass: 6,
  charges: 10,
  stations: 20,
  printers: 20,
  printAgents: 10,
  /** Past this, only the paper that orders cause is queued. */
  printJobs: 2000,
  kitchenScreens: 100,
  stockItems: 2000,
  deliveryLines: 500,
  purchaseReversalDays: 31,
  recipeLines: 50,
  /** The largest quantity that can be entered. */
  stockQty: 999_999_999.999,
  /** How far from zero a stock level may go, so that it stays exact as a JSON number. */
  stockLevel: 999_999_999_999,
  reportDays: 731,
} as const;
