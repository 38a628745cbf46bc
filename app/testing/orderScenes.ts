import { screen, within } from '@testing-library/react-native';
import { testApp } from './renderApp';

export const DELIVERY = {
  type: 'delivery',
  customerName: 'Zoë',
  customerPhone: '+44 (0)7700 900123 ext. 4',
  deliveryAddress: '9 Elm Road',
};

/** Queries within one order's card. */
export const card = name => within(screen.getByLabelText(name));

/** The app with a Pie and a Soup on the menu, and short ways for other devices to take orders through their steps. */
export const appWithOrders = options => {
  const app = testApp(options);
  const { api } = app;
  const [pie, soup] = [api.addItem('Pie', 1000), api.addItem('Soup', 600)];
  const current = ({ id }) => api.records.orders[id];
  return {
    ...app,
    pie,
    soup,
    current,
    /** An order in the kitchen, waited on by the user unless `waiterId` says otherwise. With `table` it is dine-in. */
    async sent({ table, lines = [api.line(pie)], waiterId = api.user.id, ...more } = {}) {
      const { id } = await api.openOrder(lines, { ...more, tableId: table && api.addTable(table).id });
      await api.act('editOrder', { id, waiterId });
      return api.act('sendOrder', { id });
    },
    bump: (order, status, more = {}) => api.act('bumpTicket', { id: current(order).lines[0].ticketId, status, ...more }),
    pay: ({ id }) =>
      api.act('settleOrder', { id, payments: [{ id: api.newId(), method: 'card', amountMinor: current({ id }).totalMinor }] }),
    /** Jumps ahead, as a device does that slept. */
    later: minutes =>
      app.meanwhile(async () => {
        app.clock.sleep(minutes * 60_000);
        api.heartbeat();
        return app.clock.advance(5000);
      }),
  };
};
