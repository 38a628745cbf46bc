import type { StockItem } from '@pos/domain/records/stock';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { useArchiving, useDeleteStockItem } from '../../hooks/stock/useStockActions';
import { useGoBack } from '../../hooks/useGoBack';

/** Archives an item that has a history, deletes one that has none, and restores one that is archived. */
export const PutAwayButton = ({ item: { id, name, archivedAt }, deletable }: { item: StockItem; deletable: boolean }): ReactElement => {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const [asking, setAsking] = useState(false);
  const archive = useArchiving(id, () => setAsking(false));
  const remove = useDeleteStockItem(id, goBack);
  if (archivedAt) return <Button icon="unarchive" label={t('stock.item.restore')} busy={archive.busy} onPress={() => archive.run(false)} />;

  const way = deletable ? 'delete' : 'archive';
  const label = t(deletable ? 'common.delete' : 'stock.item.archive');
  return (
    <>
      <Button variant="text" tone="neutral" icon={way} label={label} onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmSheet
          title={t(`stock.item.${way}Title`, { name })}
          message={t(`stock.item.${way}Hint`)}
          confirmLabel={label}
          busy={archive.busy || remove.busy}
          onConfirm={deletable ? remove.run : () => archive.run(true)}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
};
