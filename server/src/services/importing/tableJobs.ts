import { randomUUID } from 'node:crypto';
import type { InputOf } from '@pos/domain/api/endpoints';
import type { FileAnswer } from '@pos/domain/api/file';
import { tableOf, type Layout, type Table } from '@pos/domain/importing/columns';
import { MENU_LAYOUT, menuEntriesOf, type ImportedItem } from '@pos/domain/importing/menuEntries';
import { menuSheet } from '@pos/domain/importing/menuSheet';
import { planMenu, type MenuPlan } from '@pos/domain/importing/planMenu';
import type { Menu } from '@pos/domain/importing/planPlaces';
import { STOCK_LAYOUT, stockEntriesOf, stockSheet } from '@pos/domain/importing/stockSheet';
import { wordingOf, type Entries, type TableRow, type Wording } from '@pos/domain/importing/table';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { readConsistently, type DatabaseLocation } from '../../db/database';
import { withDatabase } from '../../db/openDatabase';
import { BadFile, readSheets } from '../../documents/tables/readSheets';
import { writeSheet } from '../../documents/tables/writeSheet';
import { listAll } from '../../repositories/listed';
import { wholeMenu } from '../../repositories/menuItems';
import { stockItemOf } from '../../repositories/stockItems';

// The parts of an import and of an export that run in a worker.

export type ReadFile<E> = Omit<Table, 'rows'> & Entries<E>;

const fileReader =
  <E>(layout: Layout, entriesOf: (rows: TableRow[], wording: Wording) => Entries<E>) =>
  async ({ content, mediaType, lang, ...choice }: InputOf<'importMenu'>, restaurant: Restaurant): Promise<ReadFile<E>> => {
    const wording = wordingOf(lang, restaurant);
    try {
      const { rows, ...table } = tableOf(await readSheets({ mediaType, content: Buffer.from(content) }), layout, choice, wording.t);
      const { entries, problems, notes } = entriesOf(rows, wording);
      return { ...table, entries, problems: [...table.problems, ...problems], notes: [...table.notes, ...notes] };
    } catch (error) {
      if (!(error instanceof BadFile)) throw error;
      const message = wording.t(`importing.problems.${error.problem}`, { replace: { max: error.max } });
      return { entries: [], problems: [{ row: error.row, message }], notes: [], columns: [], sheets: [], sheet: '' };
    }
  };

const menuAt = (location: DatabaseLocation, restaurant: Restaurant): Promise<Menu> =>
  withDatabase(location, db => readConsistently(db, tx => wholeMenu(tx, restaurant)));

const readMenuFile = fileReader(MENU_LAYOUT, menuEntriesOf);

/** Also compares the file with the menu, which for thousands of items takes too long for the main thread. `plannedFor` is that menu's JSON. */
export const planMenuFile = async (
  location: DatabaseLocation,
  input: InputOf<'importMenu'>,
  restaurant: Restaurant
): Promise<ReadFile<ImportedItem> & { plan: MenuPlan; plannedFor: string }> => {
  const file = await readMenuFile(input, restaurant);
  const menu = await menuAt(location, restaurant);
  return { ...file, plan: planMenu(file.entries, menu, randomUUID, wordingOf(input.lang, restaurant)), plannedFor: JSON.stringify(menu) };
};

export const readStockFile = fileReader(STOCK_LAYOUT, stockEntriesOf);

type Exporter = (location: DatabaseLocation, restaurant: Restaurant, input: InputOf<'exportMenu'>) => Promise<FileAnswer>;

export const menuFile: Exporter = async (location, restaurant, { format, lang }) => {
  const wording = wordingOf(lang, restaurant);
  const menu = await menuAt(location, restaurant);
  return writeSheet(menuSheet(menu, lang, wording), wording.t('importing.menu.fileName'), format, lang);
};

export const stockFile: Exporter = async (location, restaurant, { format, lang }) => {
  const wording = wordingOf(lang, restaurant);
  const rows = await withDatabase(location, db => listAll(db, 'stock_items', restaurant.id));
  return writeSheet(stockSheet(rows.map(stockItemOf), lang, wording), wording.t('importing.stock.fileName'), format, lang);
};
