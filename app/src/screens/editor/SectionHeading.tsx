import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { statusOfLines } from '@pos/domain/kitchen/tickets';
import type { CartSection } from '@pos/domain/orders/cart';
import { courseName, fireLabel } from '@pos/domain/orders/courses';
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

interface Props extends Pick<CartSection, 'id' | 'kind' | 'course' | 'sentAt'> {
  round: number;
  /** Of the sections that can be fired, it is the first. */
  isNext: boolean;
  onFire?: () => void;
  onPutBack?: () => void;
}

const HEADINGS = { skipped: 'editor.skippedLines', unsent: 'editor.toSend', held: 'editor.heldLines' } as const;
const COURSE_HEADINGS = { unsent: 'courses.goesNow', waiting: 'courses.waits', held: 'courses.held' } as const;

/** The heading of a round, with how its ticket stands, of a course to come, or of the lines that are unsent or held. */
export const SectionHeading = memo(function SectionHeading({
  id,
  kind,
  course,
  sentAt,
  round,
  isNext,
  onFire,
  onPutBack,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { time } = useFormat();
  const queue = useQueue();
  const ticket = useView(view => view.tickets[id]);
  const isCooking = ticket && ['new', 'preparing'].includes(statusOfLines(ticket.lines) ?? '');
  const mayRush = useCan(ENDPOINTS.rushTicket.access) && isCooking;
  const categories = useView(view => view.categories);
  const title = course
    ? t(COURSE_HEADINGS[kind as keyof typeof COURSE_HEADINGS], { course: courseName(course, categories, t) })
    : sentAt
      ? t('editor.round', { round, time: time(sentAt) })
      : t(HEADINGS[kind as keyof typeof HEADINGS]);
  return (
    <Row style={[styles.heading, sentAt !== null && styles.round, onFire && styles.withFire]}>
      <Column grow gap="none">
        <Text size="sm" bold tone="neutral" role="heading" aria-level={2}>
          {title}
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
      {onFire && (
        <Button
          variant={isNext ? 'solid' : 'soft'}
          tone="purple"
          icon="local-fire-department"
          label={t('editor.fire')}
          aria-label={course ? fireLabel(course, categories, t) : undefined}
          onPress={onFire}
        />
      )}
    </Row>
  );
});

const useStyles = themedStyles(palette => ({
  heading: { minHeight: space.lg, paddingLeft: space.md, paddingRight: space.sm, paddingVertical: 1, backgroundColor: palette.page },
  // Fire stands clear of the stepper below it.
  withFire: { paddingVertical: space.xs },
  // Rush comes and goes with the ticket's state, and must move no line.
  round: { minHeight: size.touch + 2 },
}));
