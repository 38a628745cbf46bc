import { linesAt, outstanding, progressElsewhere, type Viewpoint } from '@pos/domain/kitchen/stations';
import type { Ticket } from '@pos/domain/records/ticket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '../../components/Text';
import { scaledStyles } from './scaledStyles';

/** One line on the other stations' part of a ticket, which stands out once a single station is holding it up. */
export const StationHint = ({ ticket, viewpoint }: { ticket: Ticket; viewpoint: Viewpoint }): ReactElement | null => {
  const { t } = useTranslation();
  const styles = useStyles();
  const progress = progressElsewhere(ticket, viewpoint);
  if (progress.length === 0) return null;

  const holder = progress.find(({ holdsUp }) => holdsUp);
  const waitsForUs =
    viewpoint.stationId !== null && progress.every(({ left }) => left === 0) && outstanding(linesAt(ticket, viewpoint)).length > 0;
  const urgent = holder ? t('kitchen.waitingOn', { station: holder.station.name }) : waitsForUs && t('kitchen.waitingOnYou');
  const stations = progress
    .sort((a, b) => Math.sign(b.left) - Math.sign(a.left))
    .map(({ station: { name }, left }) =>
      left > 0 ? t('kitchen.left', { station: name, count: left }) : t('kitchen.finished', { station: name })
    )
    .join(' · ');
  return (
    <Text
      bold={Boolean(urgent)}
      tone={urgent ? 'orange' : 'quiet'}
      numberOfLines={1}
      style={[styles.hint, Boolean(urgent) && styles.urgent]}
    >
      {urgent || (viewpoint.stationId ? t('kitchen.elsewhere', { stations }) : stations)}
    </Text>
  );
};

const useStyles = scaledStyles((palette, px, card) => ({
  hint: { paddingHorizontal: px(card.pad + 2), fontSize: px(card.hint), lineHeight: px(card.hintRow) },
  urgent: { backgroundColor: palette.orange.soft },
}));
