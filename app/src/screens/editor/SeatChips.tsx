import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '../../components/IconButton';
import { Rail } from '../../components/Rail';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import type { Seats } from '../../hooks/editor/useSeats';
import { radius, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

interface Props extends Pick<Seats, 'count' | 'chosen' | 'choose'> {
  wrap?: boolean;
}

/** The table, and each seat by its number. */
export const SeatChips = ({ count, chosen, choose, wrap }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Row role="radiogroup" aria-label={t('courses.seats')} gap="xs" wrap={wrap}>
      {[null, ...Array.from({ length: count }, (_, index) => index + 1)].map(seat => (
        <Touch
          key={seat ?? 0}
          role="radio"
          aria-label={seat ? t('courses.seat', { seat }) : undefined}
          aria-checked={seat === chosen}
          onPress={() => choose(seat)}
          style={[styles.seat, seat === chosen && styles.chosen]}
        >
          <Text bold style={seat === chosen && styles.chosenText}>
            {seat ? t('courses.seatShort', { seat }) : t('courses.shared')}
          </Text>
        </Touch>
      ))}
    </Row>
  );
};

/** Under the menu: the seat that the next dishes go to. */
export const SeatRail = ({ add, ...seats }: Seats): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Rail style={styles.rail} contentContainerStyle={styles.content}>
      <SeatChips {...seats} />
      <IconButton icon="add" label={t('courses.addSeat')} onPress={add} />
    </Rail>
  );
};

const useStyles = themedStyles(palette => ({
  rail: { flexGrow: 0, flexShrink: 0, borderTopWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  content: { paddingHorizontal: space.md, paddingVertical: space.xs },
  seat: {
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.border,
  },
  chosen: { borderColor: palette.blue.solid, backgroundColor: palette.blue.solid },
  chosenText: { color: palette.blue.onSolid },
}));
