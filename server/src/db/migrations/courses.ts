import { addColumns, type MigrationStep } from './columns';

export const addCourses: MigrationStep = async schema => {
  await addColumns(schema, 'menu_categories', { course: 'int?' });
  await addColumns(schema, 'menu_items', { course: 'int?' });
  await addColumns(schema, 'orders', { note: 'text?' });
  await addColumns(schema, 'order_lines', {
    course: 'int?',
    seat: 'int?',
    changedAt: 'text?',
    changeSeenAt: 'text?',
    changeSeenBy: ['json', '[]'],
    remakeOfId: 'text?',
    remakeReason: 'text?',
  });
  await addColumns(schema, 'tickets', { guests: 'int?', note: 'text?', toCome: ['json', '[]'] });
};
