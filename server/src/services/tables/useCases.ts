import { createTable, createTableRun } from './createTable';
import { deleteTable, updateTable } from './updateTable';

export const tableUseCases = { createTable, createTableRun, updateTable, deleteTable };
