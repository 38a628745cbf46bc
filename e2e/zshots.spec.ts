import { expect, line, newId, openRestaurant, PHONE, TABLET, test } from './fixtures';
import { button } from './steps/buttons';
import { writeFileSync } from 'node:fs';
for (const [name, size] of Object.entries({ p: PHONE, t: TABLET, s: { ...PHONE, viewport: { width: 320, height: 640 } } }))
  test('shots ' + name, async ({ server, device }) => {
    test.setTimeout(150000);
    const place = await openRestaurant(server.url, { taxRatePct: 8.875, cashRoundingMinor: 5 });
    const items = [
      await place.addItem('Roast chicken', 2100),
      await place.addItem('House red', 2300),
      await place.addItem('Tiramisu', 850),
    ];
    const o = await place.edit(
      'sendOrder',
      await place.openOrder([line(items[0], 2), line(items[1]), line(items[2], 2)], { tableId: (await place.addTable('T2')).id })
    );
    const page = await device(place.owner, `orders/${o.id}/bill`, size);
    let n = 0;
    const shot = async () => {
      await page.waitForTimeout(450);
      await page.screenshot({ path: `/tmp/shots/ledger/${name}${String(n++).padStart(2, '0')}.png` });
    };
    await expect(button(page, 'Exact')).toBeVisible();
    await shot();
    await page.getByRole('checkbox', { name: 'Equal shares' }).click();
    await page.getByRole('checkbox', { name: 'Tip' }).click();
    await page.getByRole('radio', { name: /^18%/ }).click();
    await shot();
    await page.getByRole('button', { name: /^Card \$/ }).click();
    await page.waitForTimeout(500);
    await page.getByRole('checkbox', { name: 'By item' }).click();
    await page.getByRole('checkbox', { name: '1 × House red' }).click();
    await shot();
    await page.getByRole('button', { name: /^Ask for/ }).click();
    await page.waitForTimeout(500);
    await button(page, '$50.00').click();
    await shot();
    await button(page, 'Add payment').click();
    await page.waitForTimeout(500);
    await place.edit('addLines', o, { lines: [line(items[2])] });
    await shot();
    const tables = await device(place.owner, 'tables', size);
    await tables.waitForTimeout(1200);
    await tables.screenshot({ path: `/tmp/shots/ledger/${name}tables.png` });
    await page.getByRole('button', { name: /^Ask for/ }).click();
    await button(page, '$50.00').click();
    await button(page, 'Settle').click();
    await expect(page.getByRole('heading', { name: 'Paid' })).toBeVisible();
    await shot();
    await page
      .getByRole('button', { name: /^Correct the/ })
      .first()
      .click();
    await shot();
    await button(page, 'Close').click();
    await page.waitForTimeout(500);
    await button(page, 'Refund').click();
    await page.getByRole('checkbox', { name: '2 × Roast chicken' }).click();
    await button(page, 'Complaint').click();
    await shot();
    await page.getByRole('button', { name: /^Refund \$/ }).click();
    await page.waitForTimeout(400);
    const after = await place.owner.call('takePayment', { id: o.id, newId: newId(), method: 'card', amountMinor: 1000 });
    await shot();
    await button(page, 'Give back $10.00').click();
    await shot();
    await page.goto('orders');
    await page.waitForTimeout(800);
    await shot();
    await page.goto('reports');
    await button(page, 'By day, hour and waiter').click();
    await page.setViewportSize({ width: size.viewport.width, height: name == 't' ? 1500 : 2100 });
    await shot();
    if (name == 'p')
      for (const [f, u] of Object.entries({
        receipt: `/orders/${o.id}/receipt`,
        refund: `/orders/${o.id}/receipt?refundId=${after.refunds[0].id}`,
        report: '/reports?format=pdf',
      }))
        writeFileSync(
          `/tmp/shots/ledger/${f}.pdf`,
          await (await page.request.get(u, { headers: { authorization: `Bearer ${place.owner.token}` } })).body()
        );
  });
