import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { statusOfLines } from '@pos/domain/kitchen/tickets';
import type { CartSection } from '@pos/domain/orders/cart';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';
import { useQueue } from '../../hooks/useQueue';
import { useCan, useView } from '../../hooks/useView';
import { size, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { KitchenArrival } from './KitchenArrival';

interface Props extends Pick<CartSection, 'id' | 'sentAt'> {
  round: number;
  onFire?: () => void;
  onPutBack?: () => void;
}

const HEADINGS = { skipped: 'editor.skippedLines', unsent: 'editor.toSend', held: 'editor.heldLines' } as const;

/** The heading of a round, with how its ticket stands, or of the lines that are unsent or held. */
export const SectionHeading = memo(function SectionHeading({ id, sentAt, round, onFire, onPutBack }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { time } = useFormat();
  const queue = useQueue();
  const ticket = useView(view => view.tickets[id]);
  const isCooking = ticket && ['new', 'preparing'].includes(statusOfLines(ticket.lines) ?? '');
  const mayRush = useCan(ENDPOINTS.rushTicket.access) && isCooking;
  return (
    <Row style={styles.heading}>
      <Column grow gap="none">
        <Text size="sm" bold tone="neutral" role="heading" aria-level={2}>
          {sentAt ? t('editor.round', { round, time: time(sentAt) }) : t(HEADINGS[id as keyof typeof HEADINGS])}
        </Text>
        {isCooking && <KitchenArrival ticket={ticket} />}
      </Column>
      {mayRush && (
        <Chip
          role="checkbox"
          icon="bolt"
          label={t('editor.rush')}
          selected={ticket.rush}
          onPress={() => void queue('rushTicket', { id, rush: !ticket.rush })}
        />
      )}
      {onPutBack && <Button variant="soft" label={t('editor.putBack')} onPress={onPutBack} />}
      {onFire && <Button tone="purple" icon="local-fire-department" label={t('editor.fire')} onPress={onFire} />}
    </Row>
  );
});

const useStyles = themedStyles(palette => ({
  heading: { minHeight: size.touch + space.sm, paddingHorizontal: space.md, paddingVertical: space.xs, backgroundColor: palette.page },
}));
