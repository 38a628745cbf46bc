/** What an order is called while it has no table and no customer. */
export const numberLabel = (number: number | null): string => (number === null ? '' : `#${number}`);

/** Whether a label says only the order's number, which then need not be shown beside it. */
export const isNumberLabel = (label: string, number: number | null): boolean => number !== null && label === numberLabel(number);
