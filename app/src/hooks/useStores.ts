import { createContext, useContext } from 'react';
import type { Stores } from '../stores/createStores';

export const StoresContext = createContext<Stores | null>(null);

export const useStores = (): Stores => useContext(StoresContext) as Stores;

/** Makes the client ids of orders, lines and payments. */
export const useNewId = (): (() => string) => useStores().platform.newId;
