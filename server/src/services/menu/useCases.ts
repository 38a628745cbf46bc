import { createCategory, deleteCategory, moveCategory, updateCategory } from './categories';
import { createMenuItem, deleteMenuItem, updateMenuItem } from './menuItems';

export const menuUseCases = {
  createCategory,
  createMenuItem,
  deleteCategory,
  deleteMenuItem,
  moveCategory,
  updateCategory,
  updateMenuItem,
};
