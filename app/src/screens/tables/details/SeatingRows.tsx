import type { Table } from '@pos/domain/records/table';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../../components/ListRow';
import { useNewId } from '../../../hooks/useStores';
import { useQueue } from '../../../hooks/useQueue';
import { GuestsSheet } from '../service/GuestsSheet';

/** The two ways to occupy a free table. */
export const SeatingRows = ({ table, onStart, onDone }: { table: Table; onStart: () => void; onDone: () => void }): ReactElement => {
  const { t } = useTranslation();
  const queue = useQueue();
  const newId = useNewId();
  const [seating, setSeating] = useState(false);
  const seat = async (guests: number): Promise<void> => {
    setSeating(false);
    if (await queue('createOrder', { id: newId(), type: 'dine_in', tableId: table.id, guests })) onDone();
  };
  return (
    <>
      <ListRow icon="restaurant-menu" label={t('tables.details.start')} onPress={onStart} chevron />
      <ListRow icon="group" label={t('tables.details.seat')} onPress={() => setSeating(true)} />
      {seating && <GuestsSheet label={table.label} guests={null} onPick={seat} onClose={() => setSeating(false)} />}
    </>
  );
};
