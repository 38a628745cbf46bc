import { markAlertSeen } from './markAlertSeen';
import { listMovements, listStockUse, recordPurchase, recordWastage } from './movements';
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
import { recordCount, recordDelivery } from './sheets';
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
  listStockUse,
  markAlertSeen,
  recordCount,
  recordDelivery,
  recordPurchase,
  recordWastage,
  reverseMovement,
  setChoiceRecipe,
  setRecipe,
  updateStockItem,
};
