import { markAlertSeen } from './markAlertSeen';
import { listMovements, recordPurchase, recordWastage } from './movements';
import {
  editChoiceRecipe,
  editRecipe,
  getChoiceRecipe,
  getRecipe,
  listIngredients,
  listItemCosts,
  setChoiceRecipe,
  setRecipe,
} from './recipes';
import { reverseMovement } from './reverseMovement';
import { createStockItem, deleteStockItem, updateStockItem } from './stockItems';

export const stockUseCases = {
  createStockItem,
  deleteStockItem,
  editChoiceRecipe,
  editRecipe,
  getChoiceRecipe,
  getRecipe,
  listIngredients,
  listItemCosts,
  listMovements,
  markAlertSeen,
  recordPurchase,
  recordWastage,
  reverseMovement,
  setChoiceRecipe,
  setRecipe,
  updateStockItem,
};
