import type { SchemaModule } from 'kysely';
import { addColumns } from './columns';

export const addCooking = async (schema: SchemaModule): Promise<void> => {
  await addColumns(schema, 'stations', { warnAfterMinutes: 'int?', lateAfterMinutes: 'int?' });
  await addColumns(schema, 'menu_items', { portionsLeft: 'int?' });
};
