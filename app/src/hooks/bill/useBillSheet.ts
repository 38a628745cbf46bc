import { createContext, useContext, useEffect, useState } from 'react';

/** Tells the Bill screen that a change of its figures now is this person's own. */
export const SheetOpenContext = createContext<(isOpen: boolean) => void>(() => {});

/** Which sheet is open, of those that can change what is due. */
export const useBillSheet = <Sheet>(): [Sheet | null, (sheet: Sheet | null) => void] => {
  const report = useContext(SheetOpenContext);
  const [sheet, setSheet] = useState<Sheet | null>(null);
  const isOpen = sheet !== null;
  useEffect(() => {
    if (!isOpen) return;
    report(true);
    return () => report(false);
  }, [isOpen, report]);
  return [sheet, setSheet];
};
