import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';

export const useMarkAlertSeen = (id: string): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('markAlertSeen', { id }));
};

export const useArchiving = (id: string, onDone: () => void): Action<[archived: boolean]> => {
  const engine = useEngine();
  return useAction(archived => engine.call('updateStockItem', { id, archived }).then(onDone));
};

export const useDeleteStockItem = (id: string, onDeleted: () => void): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('deleteStockItem', { id }).then(onDeleted));
};
