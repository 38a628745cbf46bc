import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { card, line, newId, openRestaurant, PASSWORD, PIN } from './restaurant';
import { addStock } from './stock';

/** A restaurant with a record of every kind, and a well-formed input for any endpoint, made from the names of its fields. */
export const furnishedRestaurant = async server => {
  const place = await openRestaurant(server);
  const { call } = place.owner;
  const [pie, table, freeTable] = [await place.addItem('Pie', 1000), await place.addTable('T1'), await place.addTable('T2')];
  const sauce = { name: 'Sauce', minChoices: 0, maxChoices: 1, choices: [{ name: 'Gravy' }] };
  const chips = await place.addItem('Chips', 300, { optionGroups: [sauce] });
  const choiceId = chips.optionGroups[0].choices[0].id;
  const [sentLine, unsentLine] = [line(pie, 2), line(pie, 2)];
  const order = await place.edit('sendOrder', await place.openOrder([sentLine, unsentLine], { tableId: table.id }), {
    lineIds: [sentLine.id],
  });
  const otherOrder = await place.openOrder([], { type: 'dine_in' });
  const flour = await addStock(place, 'Flour', { qty: 10, lowThreshold: 5 });
  await call('recordWastage', { id: flour.id, qty: 6, reason: 'Damp' });
  const role = await call('createRole', { name: 'Runner', permissions: [] });
  const station = await call('createStation', { name: 'Grill' });
  const taxes = [{ name: 'VAT', ratePct: 19, orderTypes: ['dine_in'] }];
  const taxClass = await call('createTaxClass', { name: 'Food', taxes });
  const charge = await call('createCharge', { name: 'Service', orderTypes: ['takeaway'], minGuests: 6, pct: 10 });
  const printer = await call('createPrinter', { name: 'Till', host: '127.0.0.1', port: 9100, receipts: true });
  const takeaway = await place.openOrder([line(pie)], { guests: 6 });
  const payment = card(50);
  const partPaid = await call('takePayment', { ...payment, id: takeaway.id, newId: payment.id });

  const device = await call('createDevice', { name: 'Tablet' });
  const manager = await place.addStaff('Mia', 'Manager');

  const records = {
    devices: device.id,
    restaurants: place.id,
    roles: role.id,
    memberships: (await call('inviteMember', { email: `${newId()}@example.com`, roleId: role.id })).id,
    stations: station.id,
    printers: printer.id,
    print_agents: (await call('createPairingCode', {})).id,
    menu_categories: place.category.id,
    menu_items: pie.id,
    tax_classes: taxClass.id,
    charges: charge.id,
    dining_tables: freeTable.id,
    plan_blocks: (await call('createBlock', { label: 'Bar', columns: 6, rows: 2 })).id,
    orders: order.id,
    order_lines: sentLine.id,
    ledger: payment.id,
    drawer_shifts: (await call('openDrawer', { id: newId(), floatMinor: 1000 })).id,
    tickets: order.lines.find(({ ticketId }) => ticketId).ticketId,
    stock_items: flour.id,
    stock_movements: (await call('listMovements', { id: flour.id })).movements[0].id,
    alerts: (await place.snapshot()).alerts[0].id,
  };
  const { pickupToken } = await call('createPickupLink', {});

  const byField = () => ({
    id: newId(),
    name: 'Sample',
    email: `${newId()}@example.com`,
    password: PASSWORD,
    newPassword: PASSWORD,
    joinCode: 'ABCD-EFGH',
    membershipId: manager.id,
    pin: PIN,
    permission: 'orders.void',
    currency: 'USD',
    taxRatePct: 5,
    outletType: 'cafe',
    permissions: [],
    roleId: role.id,
    categoryId: place.category.id,
    stationId: station.id,
    screenId: newId(),
    host: '127.0.0.1',
    port: 9100,
    stationIds: [station.id],
    jobIds: [newId()],
    print: true,
    position: 0,
    priceMinor: 100,
    taxes,
    taxClassId: taxClass.id,
    orderTypes: ['takeaway'],
    pct: 10,
    available: true,
    label: 'T9',
    firstLabel: 'B1',
    lastLabel: 'B3',
    seats: 2,
    columns: 3,
    rows: 1,
    usesTabs: true,
    type: 'dine_in',
    tableId: freeTable.id,
    waiterId: place.owner.user.id,
    version: order.version,
    lines: [line(pie)],
    lineId: unsentLine.id,
    fromOrderId: otherOrder.id,
    fromVersion: otherOrder.version,
    newOrderId: newId(),
    bills: [{ id: newId(), lines: [{ id: sentLine.id, qty: 1 }] }],
    payments: [card(order.totalMinor)],
    newId: newId(),
    method: 'card',
    amountMinor: 100,
    floatMinor: 1000,
    countedMinor: 1000,
    leaveUnfinished: true,
    reason: 'Sample',
    status: 'ready',
    rush: true,
    warnAfterMinutes: 4,
    lateAfterMinutes: 9,
    trackingToken: takeaway.trackingToken,
    pickupToken,
    unit: 'g',
    qty: 1,
    lowThreshold: 0,
    costPerUnitMinor: 1,
    totalCostMinor: 10,
  });
  const byEndpoint = {
    signUp: { joinCode: undefined },
    createPrinter: { columns: 48 },
    updatePrinter: { columns: 32 },
    signIn: { email: place.owner.user.email },
    updateMember: { status: undefined },
    inviteMember: { pin: undefined },
    createCharge: { amountMinor: undefined },
    updateCharge: { amountMinor: undefined },
    editOrder: { id: takeaway.id, version: partPaid.version },
    discountOrder: { discountMinor: 100 },
    discountLine: { discountPct: 100 },
    waiveCharge: { id: takeaway.id, version: partPaid.version, chargeId: charge.id },
    voidLine: { lineId: sentLine.id },
    cancelOrder: { id: otherOrder.id, version: otherOrder.version },
    takePayment: { lines: undefined },
    correctPayment: { orderId: undefined },
    closeDrawer: { counts: [{ valueMinor: 500, qty: 2 }] },
    refundOrder: { lines: undefined },
    stepDelivery: { status: 'out_for_delivery' },
    splitOrder: { lines: [{ id: sentLine.id, qty: 1 }] },
    sendOrder: { lineIds: [unsentLine.id] },
    remakeLine: { lineId: sentLine.id },
    skipKitchen: { lineIds: [unsentLine.id] },
    bumpTicket: { lineIds: [sentLine.id] },
    updateMenuItems: { items: [{ id: pie.id, priceMinor: 900, categoryId: place.category.id }] },
    moveMenuItem: { beforeId: chips.id },
    shareOptionGroup: { id: chips.id, groupId: chips.optionGroups[0].id, itemIds: [pie.id] },
    updateOptionChoice: { id: choiceId, soldOut: true },
    getChoiceRecipe: { id: choiceId },
    setChoiceRecipe: { id: choiceId, lines: [{ stockItemId: flour.id, qtyPerPortion: -1 }] },
    editChoiceRecipe: { id: choiceId, stockItemId: flour.id, qtyPerPortion: 2 },
    importMenu: { content: 'Name,Price\nTea,2', mediaType: 'text/csv' },
    importStock: { content: 'Name,Unit\nTea,g', mediaType: 'text/csv' },
    recordCount: { lines: [{ stockItemId: flour.id, countedQty: 3, countedAt: order.createdAt }] },
    recordDelivery: { lines: [{ stockItemId: flour.id, qty: 3, totalCostMinor: 10 }] },
    editRecipe: { stockItemId: flour.id, qtyPerPortion: 2 },
    setRecipe: { lines: [{ stockItemId: flour.id, qtyPerPortion: 1 }] },
  };

  const sampleFor = name => {
    const { input, record } = ENDPOINTS[name];
    const values = { ...byField(), ...(record && { id: records[record] }), ...byEndpoint[name] };
    return Object.fromEntries(Object.keys(input.shape).map(field => [field, values[field]]));
  };
  return { ...place, device, manager, records, sampleFor };
};

/** The path of every value in an input, nested ones too. */
export const pathsIn = (value, path = []) =>
  typeof value === 'object' && value !== null
    ? Object.keys(value).flatMap(key => [[...path, key], ...pathsIn(value[key], [...path, key])])
    : [];

export const valueAt = (input, path) => path.reduce((value, key) => value[key], input);

export const withValueAt = (input, [key, ...rest], value) =>
  Object.assign(Array.isArray(input) ? [...input] : { ...input }, {
    [key]: rest.length > 0 ? withValueAt(input[key], rest, value) : value,
  });
