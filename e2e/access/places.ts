import { createRequire } from 'node:module';

// The app's package is CommonJS, as Metro wants it.
const require = createRequire(import.meta.url);
const { WELCOME_PATHS, STACK_ROUTES, TAB_ROUTES } = require('@pos/app/screens/routes');

const SERVICE = ['Tables', 'Orders', 'Kitchen', 'Order', 'Bill', 'Split'];

/** Every screen of the demo, with its title, and its main sheets and views, each as what to press in turn. `t` gives the words. */
export const placesOf = async ({ owner }, t = require('@pos/app/locales/createI18n').createI18n().t) => {
  const { orders, menuItems, stockItems } = await owner.call('snapshot', { id: owner.restaurantId });
  const ids = {
    orderId: orders.find(({ label }) => label === 'T11').id,
    itemId: menuItems.find(({ name }) => name === 'Cheeseburger').id,
    stockItemId: stockItems[0].id,
    roleId: (await owner.call('listRoles', {})).find(({ name }) => name === 'Cashier').id,
  };
  const table = label => t('tables.actionsFor', { label });
  const sheets = {
    Tables: [
      [table('T11')],
      [table('T11'), t('tables.service.move')],
      [table('T11'), t('tables.service.merge')],
      [table('T4'), t('tables.details.seat')],
      [t('tables.form.add')],
      [t('room.settings.title')],
      [t('room.tabs.add')],
      [table('T11'), t('tables.service.handOver')],
      [t('tables.plan')],
      [t('tables.arrange.start')],
      [t('room.block.add')],
    ],
    Orders: [[t('orders.tab.pass')], [t('orders.tab.history')], [t('orders.pickup.title')]],
    MenuItem: [[t('menu.useGroup')], [t('menu.duplicateItem')], [t('menu.recipe')]],
    Kitchen: [
      [t('kitchen.soldOut')],
      [t('kitchen.soldOut'), `${t('kitchen.count')}: Grilled salmon`],
      [t('kitchen.thisScreen')],
      [`${t('kitchen.ticketOptions')}: T11`],
    ],
    Order: [
      ['4 × Fries'],
      ['4 × Fries', t('courses.remake')],
      ['4 × Fries', t('courses.changeSeat')],
      ['4 × Fries', t('pricing.discountLine')],
      ['4 × Fries', t('editor.void')],
      [t('editor.menu')],
      [t('editor.menu'), t('courses.orderNote')],
      [t('editor.discount')],
      [t('editor.menu'), t('pricing.changeType')],
      [t('editor.menu'), t('editor.cancelOrder')],
      [t('editor.addItems'), 'Ribeye steak'],
    ],
    Bill: [
      [t('payments.moreWays'), t('payments.byItem')],
      [t('payments.equally'), t('bill.tip')],
    ],
    Split: [[t('room.split.byItem'), '4 × Fries', t('room.split.elsewhere')]],
    Menu: [[t('menu.addCategory')], [t('menu.options')], [t('menu.arrange')], [t('common.done'), t('menu.select')]],
    KitchenSetup: [[t('kitchen.setup.addStation')]],
    Printers: [[t('printing.add')], [t('printing.reach.pair')]],
    Pricing: [['Alcohol'], [t('pricing.addCharge')]],
    Inventory: [[t('stock.list.add')], [t('importing.tools')]],
    StockItem: [[t('stock.purchase.title')], [t('stock.wastage.title')]],
    Drawers: [[t('closing.openDrawer')], [t('closing.payOut')], [t('closing.count')]],
    CloseDay: [[t('closing.closeDay')]],
    Staff: [[t('staff.invite')], ['Waiter'], [t('devices.addStaff')], [t('devices.share')]],
    Settings: [[t('settings.changePassword')], [t('devices.changePin')], [t('settings.deleteAccount')]],
  };
  return [
    ...Object.entries(WELCOME_PATHS).map(([name, path]) => ({
      name,
      path,
      user: name === 'CreateRestaurant' ? 'newcomer' : 'visitor',
      sheets: [],
    })),
    ...Object.entries({ ...TAB_ROUTES, ...STACK_ROUTES }).map(([name, { path }]) => ({
      name,
      path: path.replace(/:(\w+)\??/, (_, param) => ids[param]),
      user: 'owner',
      sheets: sheets[name] ?? [],
    })),
  ].map(place => ({ ...place, title: t(`screens.${place.name}`), isService: SERVICE.includes(place.name) }));
};

/** Presses buttons and chips in turn, by how their names begin. */
export const pressInTurn = async (page, names) => {
  for (const name of names) {
    const startingSo = new RegExp(`^${name.replace(/[\\^$.*+?()[\]{}|]/g, '\\$&')}`);
    await page
      .getByRole('button', { name: startingSo })
      .or(page.getByRole('radio', { name: startingSo }))
      .or(page.getByRole('checkbox', { name: startingSo }))
      .last()
      .click();
  }
};

/** Goes to a path as the browser's own history does, which spares loading the app again. */
export const visit = (page, path) =>
  page.evaluate(url => {
    history.pushState(null, '', url);
    dispatchEvent(new PopStateEvent('popstate'));
  }, `/app/${path}`);
