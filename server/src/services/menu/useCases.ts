import { createCategory, deleteCategory, moveCategory, updateCategory } from './categories';
import { moveMenuItem, shareOptionGroup, updateMenuItems } from './manyItems';
import { createMenuItem, deleteMenuItem, duplicateMenuItem, updateMenuItem } from './menuItems';
import { updateOptionChoice } from './optionChoices';

export const menuUseCases = {
  createCategory,
  createMenuItem,
  deleteCategory,
  deleteMenuItem,
  duplicateMenuItem,
  moveCategory,
  moveMenuItem,
  shareOptionGroup,
  updateCategory,
  updateMenuItem,
  updateMenuItems,
  updateOptionChoice,
};
