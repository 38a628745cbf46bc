import { useTranslation } from 'react-i18next';

/** "Seat 2", or "Seats 1, 4". */
export const useWordSeats = (): ((seats: number[]) => string) => {
  const { t } = useTranslation();
  return seats => t('room.seats', { count: seats.length, seats: seats.join(', ') });
};
