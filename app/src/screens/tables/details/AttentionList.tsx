import { byUrgency, passes } from '@pos/domain/tables/room';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../../../components/EmptyState';
import { ListRow } from '../../../components/ListRow';
import { useRoom, type TileState } from '../../../hooks/tables/useRoom';
import { useTileWords } from '../../../hooks/tables/useTileWords';
import { FLAG_LOOKS } from '../tile/looks';

/** More than a person can attend to. The Attention filter shows them all. */
const MOST_LISTED = 12;

type Choose = (tableId: string) => void;

const FlaggedRow = memo(({ tile, onChoose }: { tile: TileState; onChoose: Choose }): ReactElement => {
  const { flag, alsoReady, waiter, progress, meal } = useTileWords(tile);
  return (
    <ListRow
      {...(tile.flag && FLAG_LOOKS[tile.flag])}
      label={`${tile.table.label} · ${flag}`}
      hint={[waiter, alsoReady, progress || meal].filter(Boolean).join(' · ')}
      onPress={() => onChoose(tile.table.id)}
      chevron
    />
  );
});

/** The flagged tables, the most urgent first. */
export const AttentionList = ({ waiterId, onChoose }: { waiterId: string | null; onChoose: Choose }): ReactElement => {
  const { t } = useTranslation();
  const flagged = useRoom(room =>
    [...room.values()]
      .filter(tile => passes(tile, { figure: 'attention', waiterId }))
      .sort(byUrgency)
      .slice(0, MOST_LISTED)
  );
  if (flagged.length === 0) return <EmptyState icon="task-alt" title={t('tables.attention.none')} hint={t('tables.attention.noneHint')} />;
  return (
    <>
      {flagged.map(tile => (
        <FlaggedRow key={tile.table.id} tile={tile} onChoose={onChoose} />
      ))}
    </>
  );
};
