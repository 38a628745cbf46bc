import { lineDiscountText } from '@pos/domain/documents/bill';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { Text } from '../../components/Text';
import { useWording } from '../../hooks/useWording';

/** A line's own discount, with the reason that only staff see. */
export const LineDiscount = ({ line }: { line: OrderLine }): ReactElement | null => {
  const text = lineDiscountText(line, useWording());
  if (!text) return null;
  return (
    <Text size="sm" tone="green">
      {text} · {line.discountReason}
    </Text>
  );
};
