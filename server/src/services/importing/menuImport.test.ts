import { TABLE_TYPES } from '@pos/domain/api/importing';
import { strToU8, unzipSync, zipSync } from 'fflate';
import iconv from 'iconv-lite';
import writeXlsxFile from 'write-excel-file/node';
import { line, openRestaurant } from '../../../testing/restaurant';
import { addStock } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

jest.setTimeout(60_000);
const server = testServer();

let place;
beforeEach(async () => void (place = await openRestaurant(server)));

const send = (content, more, to = place) => to.owner.attempt('importMenu', { mediaType: TABLE_TYPES.csv, content, ...more });
const sendWorkbook = (content, more) => send(content, { mediaType: TABLE_TYPES.xlsx, ...more });
const countsOf = ({ body }) => [body.created, body.updated, body.unchanged, ...body.problems];
const problemsOf = ({ body }) => body.problems.map(({ row, message }) => `${row}: ${message}`);
const workbook = rows => writeXlsxFile(rows.map(row => row.map(value => ({ value })))).toBuffer();
const itemNamed = async name => (await place.snapshot()).menuItems.find(item => item.name === name);

const menuOf = async (of = place) => {
  const { menuItems, categories } = await of.snapshot();
  const groupText = ({ name, minChoices, choices }) =>
    `${name} ${minChoices}: ${choices.map(choice => `${choice.name} ${choice.priceMinor}${choice.soldOut ? ' out' : ''}`)}`;
  return menuItems
    .map(item =>
      [categories.find(({ id }) => id === item.categoryId).name, item.name, item.openPrice ? 'open' : item.priceMinor]
        .concat(item.available ? [] : 'out', item.optionGroups.map(groupText))
        .join(' | ')
    )
    .sort();
};

const PLAIN = 'Category,Name,Price\nSoups,"Pea, mint",5.50\nMains,Bœuf en croûte,21\nDrinks,Still water,0\n';

it('previews without writing, imports in one entry of the log, and changes nothing the second time', async () => {
  const logged = (await place.activity()).length;
  const headers = { authorization: `Bearer ${place.owner.token}`, 'content-type': 'text/csv; charset=utf-8' };
  const preview = await server.app.inject({ method: 'POST', url: '/menu/import?dryRun', headers, payload: PLAIN });
  expect(preview.json()).toMatchObject({ created: 3, changes: [{ row: 2, name: 'Pea, mint', detail: 'Soups · $5.50' }, {}, {}] });
  expect(await menuOf()).toEqual([]);

  expect(countsOf(await send(PLAIN))).toEqual([3, 0, 0]);
  expect(countsOf(await send(PLAIN))).toEqual([0, 0, 3]);
  expect(await menuOf()).toEqual(['Drinks | Still water | 0', 'Mains | Bœuf en croûte | 2100', 'Soups | Pea, mint | 550']);
  expect((await place.activity()).slice(logged)).toMatchObject([{ action: 'menu.imported', detail: { created: 3, updated: 0 } }]);

  const again = await send('Name,Price,Category\n"pea, mint",6,Starters');
  expect(again.body.changes[0].detail).toBe('Pea, mint → pea, mint · Soups → Starters · $5.50 → $6.00');
  expect(await menuOf()).toHaveLength(3);
});

it('doubles nothing when two people import at once', async () => {
  const answers = await Promise.all([send(PLAIN), send(PLAIN)]);
  expect(answers.map(({ body }) => body.created).sort()).toEqual([0, 3]);
  expect(await menuOf()).toHaveLength(3);
});

const GERMAN = 'Karte im Herbst;;\r\n;;\r\nKategorie;Artikel;Preis\r\nSuppen;Grünkohl;7,40 €\r\n\r\n;Büfett für 20;1.250,00 €\r\n';

it.each(['windows-1252', 'utf-8', 'utf-16'])('reads a German sheet with a title and empty rows in %s', async encoding => {
  await send(iconv.encode(GERMAN, encoding));
  expect(await menuOf()).toEqual(['Other | Büfett für 20 | 125000', 'Suppen | Grünkohl | 740']);
});

it("makes options of Square's variations, and says that it leaves archived rows out", async () => {
  const { body } = await send(`Token,Item Name,Variation Name,SKU,Categories,Price,Archived
T1,Ristretto,Regular,,Bar,2.90,N
T2,Chai,Tall,,Bar,5.10,N
T3,Chai,Short,,Bar,4.20,N
T4,Cake to order,Regular,,Bakery,variable,N
T5,Mulled wine,Regular,,Bar,6.00,Y`);
  expect(await menuOf()).toEqual(['Bakery | Cake to order | open', 'Bar | Chai | 420 | Size 1: Tall 90,Short 0', 'Bar | Ristretto | 290']);
  expect(body.notes).toEqual([{ row: 6, message: 'Mulled wine is archived, so it is left out' }]);
});

it("reads Loyverse's price and never its cost, and joins rows by their handle", async () => {
  const file = `Handle,SKU,Name,Category,Option 1 name,Option 1 value,Cost,Available for sale [Quay],Price [Quay]
roll,1,Seed roll,,,,0.30,N,1.10
cider,2,Cider,Bar,Measure,Half,0.80,Y,2.70
cider,3,,,,Pint,1.60,N,5.00`;
  await send(file);
  expect(await menuOf()).toEqual(['Bar | Cider | 270 | Measure 1: Half 0,Pint 230 out', 'Other | Seed roll | 110 | out']);
  expect(countsOf(await send(file))).toEqual([0, 0, 2]);
});

it('reads headings, a column for each size and a total from a workbook', async () => {
  const rows = [
    ['Section', 'Dish', 'Small', 'Large'],
    ['Pizza'],
    ['', 'Funghi', 4.2 * 3, 15],
    ['', 'Calzone', '', 14],
    ['', 'Total', 12.6, 29],
  ];
  await sendWorkbook(await workbook(rows));
  expect(await menuOf()).toEqual(['Pizza | Calzone | 1400', 'Pizza | Funghi | 1260 | Size 1: Small 0,Large 240']);
});

it('reads mixed line ends, an exponent and a category that is spelled two ways', async () => {
  await send('Category,Name,Size,Price\r\nBar,Stout,Half,3.00E+00\nbar.,Stout,Pint,5\r');
  expect(await menuOf()).toEqual(['Bar | Stout | 300 | Size 1: Half 0,Pint 200']);
});

it('names each bad row with its cause, and writes nothing', async () => {
  const answer = await send(
    'Category,Name,Price\nFish,Hake,16\n\nFish,Turbot,ask\nFish,,8\nFish,hake,17\nFish,Sole,9,50\nFish,Caviar,1.200'
  );
  expect([answer.status, answer.body.code]).toEqual([422, 'bad_rows']);
  expect(problemsOf(answer)).toEqual([
    '4: Price is “ask”. Enter a number, such as 12.50',
    '5: Name is missing',
    '6: hake is listed twice. It is also in row 2',
    expect.stringMatching(/^7: There are more cells than headers/),
    expect.stringMatching(/^8: Price is “1.200”. "1.200" could mean 1200 or a fraction/),
  ]);
  expect(await place.snapshot()).toMatchObject({ menuItems: [], categories: [{ name: 'Mains' }] });
});

it('asks which column is which, and takes the answer, also for rows without headers', async () => {
  const unknown = await send('Toast\t0.40\t3\nJam\t0.10\t1', { lang: 'de' });
  expect(unknown.body.columns.map(({ sample }) => sample)).toEqual(['Toast', '0.40', '3']);
  expect(problemsOf(unknown)[0]).toMatch('Keine Spalte heißt „Name“');
  expect(problemsOf(await send('Name,Price [A],Price [B]\nTea,2,3'))).toEqual([expect.stringMatching('Several columns could be “Price”')]);
  await send('Toast\t0.40\t3\nJam\t0.10\t1', { columns: 'name,,price' });
  expect(await menuOf()).toEqual(['Other | Jam | 100', 'Other | Toast | 300']);
});

it('keeps the ids of sizes, other groups, a count of portions and a recipe when prices change', async () => {
  await send('Name,Size,Price,Available\nChai,Short,4,Y\nChai,Tall,5,Y');
  const { id, optionGroups } = await itemNamed('Chai');
  const milk = { name: 'Milk', minChoices: 0, maxChoices: 1, choices: [{ name: 'Oat' }] };
  const before = await place.owner.call('updateMenuItem', { id, optionGroups: [...optionGroups, milk], portionsLeft: 9 });
  const tall = optionGroups[0].choices[1];
  const lines = [{ stockItemId: (await addStock(place, 'Spice')).id, qtyPerPortion: 2 }];
  await place.owner.call('setChoiceRecipe', { id: tall.id, lines });

  expect(countsOf(await send('Name,Size,Price,Available\nChai,Short,4.20,Y\nChai,Tall,5.50,Y'))).toEqual([0, 1, 0]);
  expect(await itemNamed('Chai')).toMatchObject({
    id,
    portionsLeft: 9,
    optionGroups: [{ id: optionGroups[0].id }, before.optionGroups[1]],
  });
  expect((await place.openOrder([line({ id }, 1, { choiceIds: [tall.id] })])).subtotalMinor).toBe(550);
  expect((await place.owner.call('getChoiceRecipe', { id: tall.id })).lines).toMatchObject(lines);
});

describe('an export', () => {
  const addFood = to => to.owner.call('createTaxClass', { name: 'Food', taxes: [{ name: 'VAT', ratePct: 7, orderTypes: null }] });
  const exported = (format, lang) => place.owner.call('exportMenu', { format, lang });

  beforeEach(async () => {
    const { call } = place.owner;
    const [grill, food] = [await call('createStation', { name: 'Grill' }), await addFood(place)];
    await call('updateCategory', { id: place.category.id, course: 2, stationId: grill.id, taxClassId: food.id });
    const choices = [{ name: 'Rare; red + cold' }, { name: 'Well | done: 100%\\', priceMinor: 125 }];
    const heat = { name: 'Heat (°C)*', minChoices: 1, maxChoices: 2, shared: true, choices };
    const { optionGroups } = await place.addItem('=1+1', 123_456, { optionGroups: [heat], course: 3 });
    await place.addItem("'@home", 900, { optionGroups, noPrep: true, available: false });
    await place.addItem('007', 0, { openPrice: true, taxInclusive: true });
  });

  it.each([
    ['csv', 'en'],
    ['csv', 'de'],
    ['xlsx', 'fr'],
    ['xlsx', 'es'],
  ])('as %s in %s changes nothing here, and gives another restaurant the same menu', async (format, lang) => {
    const [file, mediaType] = [await exported(format, lang), TABLE_TYPES[format]];
    expect((await send(file, { mediaType })).body).toMatchObject({ changes: [], unchanged: 3 });
    const other = await openRestaurant(server);
    await addFood(other);
    expect(countsOf(await send(file, { mediaType }, other))).toEqual([3, 0, 0]);
    const rowsOf = async ({ owner }) =>
      String(await owner.call('exportMenu', {}))
        .replace(/[\da-f-]{36}/g, '')
        .split('\r\n')
        .sort();
    expect(await rowsOf(other)).toEqual(await rowsOf(place));
    expect(new Set((await other.snapshot()).menuItems.flatMap(item => item.optionGroups.map(({ id }) => id))).size).toBe(1);
  });

  it('keeps names as text, and tells twins and renamed items apart by their id', async () => {
    await place.addItem('007', 5);
    const text = String(await exported('csv'));
    expect(text).toContain(`Mains,"'=1+1",1234.56,`);
    expect(countsOf(await send(text))).toEqual([0, 0, 4]);
    expect(countsOf(await send(text.replace(`"'=1+1"`, 'Two')))).toEqual([0, 1, 3]);
  });

  it('keeps a name that reads like a workbook’s escape, and a station called No preparation', async () => {
    await place.addItem('Box_x0041_', 5, { stationId: (await place.owner.call('createStation', { name: 'No preparation' })).id });
    expect(countsOf(await sendWorkbook(await exported('xlsx')))).toEqual([0, 0, 4]);
  });

  it('changes a shared group on every item, but only if the rows agree', async () => {
    const [headers, ...rows] = String(await exported('csv')).split('\r\n');
    const [first, second] = rows.filter(row => row.includes('+1.25'));
    const dearer = first.replace('+1.25', '+2');
    expect(problemsOf(await send([headers, dearer, second].join('\n')))).toEqual([expect.stringMatching('^3: .* shared with row 2')]);
    await send([headers, dearer].join('\n'));
    expect((await menuOf()).filter(item => item.includes('\\ 200'))).toHaveLength(2);
  });
});

it('refuses what is past a limit, or is no table', async () => {
  const rows = count => `Name,Price\n${Array.from({ length: count }, (_, index) => `Dish ${index},1`).join('\n')}`;
  const parts = unzipSync(await workbook([['Name', 'Price']]));
  const swollen = zipSync({ ...parts, 'xl/sharedStrings.xml': new Uint8Array(41 * 2 ** 20) }, { level: 1 });
  expect((await send('x'.repeat(4 * 2 ** 20 + 1))).body.message).toBe('A file can be at most 4 MB');
  const sheet = Buffer.from(parts['xl/worksheets/sheet1.xml']).toString();
  const stray = strToU8(sheet.replace('</sheetData>', '<row r="1048576"><c r="XFD1048576"><v>1</v></c></row></sheetData>'));
  expect((await sendWorkbook(zipSync({ ...parts, 'xl/worksheets/sheet1.xml': stray }))).body.code).toBe('sheet_too_large');
  expect(problemsOf(await send(rows(20_001)))).toEqual(['null: A file can have at most 20000 rows']);
  expect(problemsOf(await send(rows(5001)))).toEqual(['null: A menu holds at most 5000 items']);
  expect(problemsOf(await sendWorkbook(swollen))).toEqual([expect.stringMatching('unpacks to more than 40 MB')]);
  expect(problemsOf(await sendWorkbook(strToU8(PLAIN)))).toEqual([expect.stringMatching('cannot be read')]);
  expect(problemsOf(await send(zipSync(parts)))).toEqual([expect.stringMatching('not a CSV file')]);
  expect(problemsOf(await send(''))).toEqual(['null: There are no rows to import']);
  expect((await send(PLAIN, { mediaType: 'text/plain' })).status).toBe(400);
  expect(await menuOf()).toEqual([]);
});

it('removes the sample menu in one step, except for what the owner has made their own', async () => {
  const { call, attempt } = place.owner;
  expect(await call('addSampleMenu', {})).toEqual({ items: 11 });
  expect((await attempt('addSampleMenu', {})).body.code).toBe('menu_not_empty');
  await call('updateMenuItem', { id: (await itemNamed('Tea')).id, priceMinor: 250 });
  await call('updateMenuItem', { id: (await itemNamed('Fries')).id, available: false });
  await send('Category,Name,Price\nDrinks,Espresso,2.80');
  expect(await call('removeSampleMenu', {})).toEqual({ items: 9 });
  expect(await menuOf()).toEqual(['Drinks | Espresso | 280', 'Drinks | Tea | 250']);
  expect((await place.snapshot()).categories.map(({ name }) => name).sort()).toEqual(['Drinks', 'Mains']);
});
