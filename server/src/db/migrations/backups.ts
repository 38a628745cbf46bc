import { addColumns, createTable, type MigrationStep } from './columns';

export const addBackupFacts: MigrationStep = async schema => {
  await createTable(schema, 'server_facts', { name: 'id', value: 'text' }).execute();
  await addColumns(schema, 'restaurants', {
    restoredAt: 'text?',
    restoredTo: 'text?',
    restoredOrderNumber: 'int?',
    restoredCloseNumber: 'int?',
  });
};
