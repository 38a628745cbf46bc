import { addColumns, type MigrationStep } from './columns';

export const addLimits: MigrationStep = async schema => {
  await addColumns(schema, 'outcomes', { packed: ['flag', false], baseKey: 'text?' });
  await addColumns(schema, 'commits', { changes: 'json?', version: 'text?' });
};
