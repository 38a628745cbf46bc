import type { MigrationStep } from './columns';
import { createAccountTables } from './initial/accounts';
import { createCoreTables, createLiveTables } from './initial/core';
import { createGuestTables, createServiceTables } from './initial/service';
import { createStockTables } from './initial/stock';

export const createInitialTables: MigrationStep = async (schema, engine) => {
  for (const step of [createCoreTables, createAccountTables, createServiceTables, createStockTables, createGuestTables, createLiveTables]) {
    await step(schema, engine);
  }
};
