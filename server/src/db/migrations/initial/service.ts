import { sql } from 'kysely';
import { createIndex, createTable, type MigrationStep } from '../columns';

const owned = { id: 'id', restaurantId: '->restaurants' } as const;
const listed = { ...owned, name: 'text', deletedAt: 'text?' } as const;
const routing = { stationId: 'text?', noPrep: 'flag' } as const;

export const createServiceTables: MigrationStep = async schema => {
  const indexWhereSet = (table: string, column: string): Promise<void> =>
    schema.createIndex(`${table}_by_${column}`).on(table).column(column).where(sql.ref(column), 'is not', null).execute();

  await createTable(schema, 'stations', { ...listed, sort: 'int' }).execute();
  await createTable(schema, 'menu_categories', { ...listed, sort: 'int', ...routing }).execute();
  await createTable(schema, 'menu_items', {
    ...listed,
    categoryId: '->menu_categories',
    priceMinor: 'int',
    taxInclusive: 'flag',
    available: 'flag',
    ...routing,
    optionGroups: 'json',
  }).execute();
  await createTable(schema, 'dining_tables', {
    ...owned,
    label: 'text',
    seats: 'int',
    area: 'text?',
    x: 'int',
    y: 'int',
    shape: 'text',
    size: 'text',
    status: 'text',
    currentOrderId: 'text?',
    deletedAt: 'text?',
  }).execute();
  for (const table of ['stations', 'menu_categories', 'menu_items', 'dining_tables']) await createIndex(schema, table, ['restaurantId']);

  await createTable(schema, 'orders', {
    ...owned,
    number: 'int',
    businessDate: 'text',
    type: 'text',
    status: 'text',
    label: 'text',
    searchText: 'text',
    // Tables and items are only ever marked deleted. With a foreign key, erasing a restaurant would read every order once for each.
    tableId: 'text?',
    originTableId: '->dining_tables?',
    guests: 'int?',
    waiterId: 'text',
    customerName: 'text?',
    customerPhone: 'text?',
    deliveryAddress: 'text?',
    trackingToken: 'text?',
    taxRatePct: 'real',
    discountPct: 'real?',
    discountTypedMinor: 'int',
    subtotalMinor: 'int',
    discountMinor: 'int',
    taxMinor: 'int',
    includedTaxMinor: 'int',
    totalMinor: 'int',
    changeMinor: 'int',
    tipMinor: 'int',
    ticketCount: 'int',
    createdBy: 'text',
    createdAt: 'text',
    billPrintedAt: 'text?',
    dispatchedAt: 'text?',
    handedOverAt: 'text?',
    settledAt: 'text?',
    settledDate: 'text?',
    closedAt: 'text?',
    cancelReason: 'text?',
    mergedIntoId: 'text?',
    version: 'int',
    liveUntil: 'text',
  })
    // The day comes first so that SQLite cannot list a restaurant's orders by this index, and opens no row that a search can skip.
    .addUniqueConstraint('orders_one_number_a_day', ['businessDate', 'restaurantId', 'number'])
    .execute();
  await schema
    .createIndex('orders_one_unclosed_a_table')
    .on('orders')
    .column('tableId')
    .unique()
    .where(sql.ref('closedAt'), 'is', null)
    .execute();
  await createIndex(schema, 'orders', ['restaurantId', 'liveUntil']);
  // A search reads this index alone, newest first, and opens only the rows that match.
  await createIndex(schema, 'orders', ['restaurantId', 'businessDate', 'number', 'type', 'searchText']);
  await indexWhereSet('orders', 'originTableId');
  await indexWhereSet('orders', 'trackingToken');

  await createTable(schema, 'tickets', {
    ...owned,
    orderId: '->orders',
    seq: 'int',
    status: 'text',
    label: 'text',
    orderNumber: 'int',
    orderType: 'text',
    waiterId: 'text',
    rush: 'flag',
    createdAt: 'text',
    readyAt: 'text?',
    shownAt: 'text?',
    printCount: 'int',
    liveUntil: 'text',
  }).execute();
  await createIndex(schema, 'tickets', ['restaurantId', 'liveUntil']);
  // Without it, erasing a restaurant would scan every ticket once for each of its orders.
  await createIndex(schema, 'tickets', ['orderId']);

  await createTable(schema, 'order_lines', {
    ...owned,
    orderId: '->orders',
    position: 'int',
    removed: 'flag',
    menuItemId: 'text',
    nameSnapshot: 'text',
    unitPriceMinor: 'int',
    taxInclusive: 'flag',
    qty: 'int',
    note: 'text',
    options: 'json',
    ...routing,
    held: 'flag',
    ticketId: '->tickets?',
    sentAt: 'text?',
    kitchenStatus: 'text?',
    readyAt: 'text?',
    servedAt: 'text?',
    voidedAt: 'text?',
    voidReason: 'text?',
    voidSeenAt: 'text?',
  }).execute();
  await createIndex(schema, 'order_lines', ['orderId']);
  await indexWhereSet('order_lines', 'ticketId');
  await schema
    .createIndex('order_lines_with_a_note')
    .on('order_lines')
    .columns(['menuItemId', 'sentAt'])
    .where(sql.ref('note'), '<>', '')
    .execute();

  await createTable(schema, 'payments', {
    id: 'text',
    restaurantId: '->restaurants',
    orderId: '->orders',
    position: 'int',
    method: 'text',
    amountMinor: 'int',
    tenderedMinor: 'int?',
    createdAt: 'text',
  })
    .addPrimaryKeyConstraint('payments_key', ['orderId', 'id'])
    .execute();
};

export const createGuestTables: MigrationStep = async schema => {
  await createTable(schema, 'pickup_links', { restaurantId: 'id', token: 'text' })
    .addUniqueConstraint('pickup_links_token', ['token'])
    .addForeignKeyConstraint('pickup_links_restaurant', ['restaurantId'], 'restaurants', ['id'], key => key.onDelete('cascade'))
    .execute();
};
