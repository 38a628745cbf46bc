import { screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { testApp } from '../../testing/renderApp';

const FIGURES = {
  salesMinor: 4200,
  orderCount: 2,
  averageBillMinor: 2100,
  discountMinor: 0,
  taxMinor: 200,
  netSalesMinor: 4000,
  tipsMinor: 300,
  ...{ refundsMinor: 0, roundingMinor: 0, chargesMinor: 0, gratuityMinor: 0, heldMinor: 0 },
  taxes: [{ name: '', ratePct: 5, taxMinor: 200 }],
  ...{ byDay: [], byHour: [], byWaiter: [], putRight: [] },
  salesByType: { dine_in: 4200, takeaway: 0, delivery: 0 },
  paymentsByMethod: { cash: 1700, card: 2800, other: 0 },
  topItems: [{ name: 'Pie', qty: 4, salesMinor: 4000 }],
  costOfGoodsMinor: 900,
  wastageCostMinor: 3600,
  grossProfitMinor: -500,
};

const openReports = async () => {
  const app = testApp();
  const figures = { ...FIGURES };
  app.api.answer('report', ({ from, to, format }) =>
    format === 'json'
      ? { ...figures, from, to }
      : { fileName: `report-${from}.${format}`, mediaType: `test/${format}`, bytes: Uint8Array.of(1, 2, 3) }
  );
  await app.open('reports');
  await screen.findByLabelText('Orders: 2');
  return { app, figures, lastRequest: () => app.api.calls.findLast(call => call.name === 'report').request };
};

it("shows today's figures, and follows a sale", async () => {
  const { app, figures, lastRequest } = await openReports();
  expect(lastRequest()).toEqual({ from: '2027-01-15', to: '2027-01-15' });
  for (const figure of [
    'Average bill: $21.00',
    'Dine-in: $42.00',
    'Cash: $17.00',
    '4 × Pie: $40.00',
    'Cost of goods: $9.00',
    'Wastage cost: $36.00',
  ]) {
    expect(screen.getByLabelText(figure)).toBeOnTheScreen();
  }
  expect(screen.getAllByLabelText('Gross profit: -$5.00')).toHaveLength(2);

  figures.orderCount = 3;
  await app.meanwhile(async () => {
    const { id } = await app.api.openOrder([app.api.line(app.api.addItem('Water', 0))]);
    await app.api.act('settleOrder', { id, payments: [] });
  });
  expect(await screen.findByLabelText('Orders: 3')).toBeOnTheScreen();
});

it('saves the file for the chosen days and opens the share sheet', async () => {
  const { app } = await openReports();
  await app.press('Last month', 'radio');
  await app.press('Export Excel');

  expect(app.api.calls.map(call => call.request)).toContainEqual({ from: '2026-12-01', to: '2026-12-31', format: 'xlsx', lang: 'en' });
  const [uri, options] = shareAsync.mock.lastCall;
  expect([uri.split('/').at(-1), options]).toEqual(['report-2026-12-01.xlsx', { mimeType: 'test/xlsx' }]);
  expect([...(await new File(uri).bytes())]).toEqual([1, 2, 3]);
});

it('says "No network" in place of figures that may be out of date', async () => {
  const { app } = await openReports();
  await app.setOnline(false);
  expect(await screen.findByText('No network')).toBeOnTheScreen();
  expect(screen.queryByLabelText('Orders: 2')).toBeNull();

  await app.setOnline(true);
  expect(await screen.findByLabelText('Orders: 2')).toBeOnTheScreen();
});
