import { markAlertSeen } from './markAlertSeen';
import { listMovements, recordPurchase, recordWastage } from './movements';
import { editRecipe, getRecipe, listIngredients, setRecipe } from './recipes';
import { reverseMovement } from './reverseMovement';
import { createStockItem, deleteStockItem, updateStockItem } from './stockItems';

export const stockUseCases = {
  createStockItem,
  deleteStockItem,
  editRecipe,
  getRecipe,
  listIngredients,
  listMovements,
  markAlertSeen,
  recordPurchase,
  recordWastage,
  reverseMovement,
  setRecipe,
  updateStockItem,
};
