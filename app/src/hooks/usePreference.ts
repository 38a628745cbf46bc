import { useCallback } from 'react';
import { useStore } from 'zustand';
import { useStores } from './useStores';

/** A choice that this device remembers. */
export const usePreference = <T>(name: string, initial: T): [T, (value: T) => void] => {
  const { preferences } = useStores();
  const stored = useStore(preferences, all => all[name]) as T | undefined;
  return [stored === undefined ? initial : stored, useCallback(value => preferences.setState({ [name]: value }), [preferences, name])];
};

export type ThemeChoice = 'system' | 'light' | 'dark';

export const useThemeChoice = (): [ThemeChoice, (choice: ThemeChoice) => void] => usePreference<ThemeChoice>('theme', 'system');
