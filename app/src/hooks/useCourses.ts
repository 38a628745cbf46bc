import { useMemo } from 'react';
import { useView } from './useView';

/** The courses that the menu uses, in order. With none, nothing about courses is shown. */
export const useCourses = (): number[] => {
  const { categories, menuItems } = useView(view => ({ categories: view.categories, menuItems: view.menuItems }));
  return useMemo(
    () => [...new Set([...Object.values(categories), ...Object.values(menuItems)].flatMap(({ course }) => course ?? []))].sort(),
    [categories, menuItems]
  );
};
