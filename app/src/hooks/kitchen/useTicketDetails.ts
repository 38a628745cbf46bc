import { isNumberLabel } from '@pos/domain/orders/label';
import type { Ticket } from '@pos/domain/records/ticket';
import { useTranslation } from 'react-i18next';
import { useColleagueName } from '../useColleagueName';

/** The line under a ticket's label, on screen and on paper: "Dine-in · #12 · Sam · Round 2". */
export const useTicketDetails = (): ((ticket: Ticket) => string) => {
  const { t } = useTranslation();
  const nameOf = useColleagueName();
  return ({ orderType, orderNumber, label, waiterId, seq }) =>
    [
      t(`common.orderType.${orderType}`),
      !isNumberLabel(label, orderNumber) && `#${orderNumber}`,
      nameOf(waiterId),
      seq > 1 && t('kitchen.round', { round: seq }),
    ]
      .filter(Boolean)
      .join(' · ');
};
