import { addColumns, type MigrationStep } from './columns';

export const addJoinedIds: MigrationStep = schema => addColumns(schema, 'order_lines', { joinedIds: ['json', '[]'] });
