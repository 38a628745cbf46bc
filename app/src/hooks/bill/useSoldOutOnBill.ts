import { soldOutAmong, soldOutNames } from '@pos/domain/kitchen/soldOut';
import type { Order } from '@pos/domain/records/order';
import { useState } from 'react';
import { useView } from '../useView';

export interface SoldOutOnBill {
  dishes: string;
  sendAnyway(): void;
}

/** The sold-out dishes that paying would send to the kitchen, or null once the person has said to send them. */
export const useSoldOutOnBill = ({ lines }: Order, sendUnsent: boolean): SoldOutOnBill | null => {
  const [allowedIds, setAllowedIds] = useState<string[]>([]);
  const unanswered = lines.filter(({ id }) => sendUnsent && !allowedIds.includes(id));
  const soldOut = useView(view => soldOutAmong(unanswered, view.menuItems));
  const dishes = useView(view => soldOutNames(soldOut, view.menuItems));
  if (soldOut.length === 0) return null;
  return { dishes, sendAnyway: () => setAllowedIds([...allowedIds, ...soldOut.map(({ id }) => id)]) };
};
