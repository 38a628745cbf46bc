import { describeLines } from '@pos/domain/orders/lines';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column } from './Stack';
import { Text } from './Text';

interface Props {
  line: OrderLine;
  price?: string;
  small?: boolean;
}

/** A line's quantity and name, over whatever tells it from another of the same dish. */
export const LineName = ({ line, price, small }: Props): ReactElement => {
  const { t } = useTranslation();
  const { seat, remakeReason: reason } = line;
  const particulars = [
    seat && t('courses.seat', { seat }),
    price,
    ...line.options.map(option => option.name),
    line.note,
    reason && t('courses.remade', { reason }),
    line.voidReason,
  ]
    .filter(Boolean)
    .join(' · ');
  return (
    <Column grow gap="none">
      <Text size={small ? 'sm' : undefined} struck={line.voidedAt !== null}>
        {describeLines([line])}
      </Text>
      {particulars ? (
        <Text size={small ? 'xs' : 'sm'} tone="quiet">
          {particulars}
        </Text>
      ) : null}
    </Column>
  );
};
