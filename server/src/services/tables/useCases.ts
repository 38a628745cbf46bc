import { createBlock, deleteBlock, updateBlock } from './blocks';
import { createTable, createTableRun } from './createTable';
import { clearTable, updateRoom } from './room';
import { deleteTable, updateTable } from './updateTable';

export const tableUseCases = {
  createTable,
  createTableRun,
  updateTable,
  deleteTable,
  clearTable,
  updateRoom,
  createBlock,
  updateBlock,
  deleteBlock,
};
