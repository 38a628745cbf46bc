import { useEffect, useMemo, useState } from 'react';
import type { Draft } from '../../services/orders/orderTaps';
import { DRAFTS, keptUnder } from '../../stores/preferences';
import { usePreference } from '../usePreference';
import { useNewId, useStores } from '../useStores';
import { useView } from '../useView';

export type { Draft };

/** The editor's route. A table's draft is all in here. Any other may name a customer, so the device keeps it instead of the URL. */
export interface OrderParams {
  orderId: string;
  tableId?: string;
}

/** Begins a draft, and returns the route of its editor. */
export const useBeginDraft = (): ((draft: Draft) => OrderParams) => {
  const newId = useNewId();
  const { preferences } = useStores();
  return draft => {
    const orderId = newId();
    if (draft.tableId) return { orderId, tableId: draft.tableId };
    preferences.setState({ [DRAFTS + orderId]: draft });
    return { orderId };
  };
};

/** The drafts on this device as the screen opened, by order id. One outlasts its editor only when the app was closed on it. */
export const useKeptDrafts = (): Record<string, Draft> => {
  const { preferences } = useStores();
  return useMemo(() => keptUnder<Draft>(preferences.getState(), DRAFTS), [preferences]);
};

interface OpenDraft {
  draft: Draft | undefined;
  /** It holds typed details that no order has yet. */
  dirty: boolean;
}

/** The draft that the editor was opened on, if any. It lasts until the server has the order, since the first dish may be refused. */
export const useDraft = ({ orderId, tableId }: OrderParams): OpenDraft => {
  const [kept, keep] = usePreference<Draft | undefined>(DRAFTS + orderId, undefined);
  const [opened, setOpened] = useState(kept && { orderId, draft: kept });
  const { isWritten, isStored, hasTable } = useView(view => ({
    isWritten: Boolean(view.orders[orderId]),
    isStored: Boolean(view.orders[orderId]?.number),
    hasTable: Boolean(tableId && view.tables[tableId]),
  }));
  if (opened && isStored) setOpened(undefined);
  // The device's copy goes once the order is written or the editor is left.
  useEffect(() => {
    if (!kept) return;
    const forget = (): void => keep(undefined);
    return isWritten ? forget() : forget;
  }, [kept, isWritten, keep]);

  const draft = useMemo(
    (): Draft | undefined => (hasTable ? { type: 'dine_in', tableId } : opened?.orderId === orderId ? opened.draft : undefined),
    [hasTable, tableId, opened, orderId]
  );
  return { draft, dirty: !isWritten && Boolean(kept?.customerName) };
};
