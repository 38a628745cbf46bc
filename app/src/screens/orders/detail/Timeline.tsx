import { timelineOf, type TimelineStep } from '@pos/domain/orders/timeline';
import type { PaymentMethod } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { MINUTE_MS } from '@pos/domain/time/durations';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '../../../components/Card';
import { Loaded } from '../../../components/Loaded';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useBusinessDate } from '../../../hooks/useBusinessDate';
import { useColleagueName } from '../../../hooks/useColleagueName';
import { useFormat } from '../../../hooks/useFormat';
import { useServerQuery } from '../../../hooks/useServerQuery';
import type { Tone } from '../../../theme/palettes';
import { radius, space } from '../../../theme/tokens';
import { themedStyles, usePalette } from '../../../theme/useTheme';

const TONES: Partial<Record<TimelineStep['action'], Tone>> = {
  'order.sent': 'blue',
  'ticket.preparing': 'orange',
  'ticket.ready': 'green',
  'lines.served': 'green',
  'order.settled': 'green',
  'order.dispatched': 'purple',
  'order.delivered': 'purple',
  'ticket.recalled': 'red',
  'line.noted': 'orange',
  'line.remade': 'orange',
  'line.voided': 'red',
  'order.cancelled': 'red',
  'order.refunded': 'red',
  'payment.reversed': 'red',
  'payment.taken': 'green',
};

/** The details whose old and new values are told, with their labels. */
const DETAIL_LABELS = {
  guests: 'editor.guests',
  customerName: 'editor.customerName',
  customerPhone: 'editor.phone',
  deliveryAddress: 'editor.address',
  note: 'editor.note',
} as const;

interface StepProps {
  step: TimelineStep;
  orderId: string;
  isLast: boolean;
  withDate: boolean;
}

const Step = ({ step, orderId, isLast, withDate }: StepProps): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const palette = usePalette();
  const format = useFormat();
  const nameOf = useColleagueName();
  const { action, detail, waitedMs } = step;
  const replace = {
    ...detail,
    waiter: nameOf(String(detail.waiterId)),
    total: format.money(Number(detail.totalMinor ?? 0)),
    amount: format.money(Number(detail.amountMinor ?? 0)),
    tip: format.money(Number(detail.newTipMinor ?? 0)),
    method: detail.method && t(`common.paymentMethod.${detail.method as PaymentMethod}`),
    newMethod: detail.newMethod && t(`common.paymentMethod.${detail.newMethod as PaymentMethod}`),
    discount: format.money(Number(detail.discountMinor ?? 0)),
  };
  const what = [step.dishes, action === 'line.noted' ? detail.note : detail.reason].filter(Boolean).join(' · ');
  const changes = Object.entries(DETAIL_LABELS)
    .filter(([field]) => `${field}Before` in detail)
    .map(([field, label]) => `${t(label)}: ${detail[`${field}Before`] ?? t('common.blank')} → ${detail[field] ?? t('common.blank')}`);
  const byline = [
    nameOf(step.userId),
    step.approvedBy && t('devices.approvedBy', { name: nameOf(step.approvedBy) }),
    step.unverified && t('devices.unverified'),
    step.targetId !== orderId && t('orders.timeline.on', { label: detail.label }),
  ];
  return (
    <Row role="listitem" style={styles.step}>
      <View aria-hidden style={styles.rail}>
        <View style={[styles.dot, { backgroundColor: palette[TONES[action] ?? 'neutral'].solid }]} />
        {!isLast && <View style={styles.line} />}
      </View>
      <Column grow gap="none" style={!isLast && styles.spaced}>
        <Text bold>{t(`orders.timeline.${action}`, { replace })}</Text>
        {[what, ...changes].filter(Boolean).map(text => (
          <Text key={text} size="sm">
            {text}
          </Text>
        ))}
        <Text size="sm" tone="quiet">
          {byline.filter(Boolean).join(' · ')}
        </Text>
      </Column>
      <Column gap="none" style={styles.when}>
        <Text size="sm">{format[withDate ? 'dateTime' : 'time'](step.createdAt)}</Text>
        {waitedMs >= MINUTE_MS && (
          <Text size="sm" tone="quiet">
            {t('orders.timeline.wait', { duration: format.duration(waitedMs) })}
          </Text>
        )}
      </Column>
    </Row>
  );
};

export const Timeline = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const { id, number } = order;
  const isFromToday = useBusinessDate() === order.businessDate;
  const query = useServerQuery(
    'orderTimeline',
    { id },
    {
      enabled: number !== null,
      refreshOn: event =>
        (event.type === 'order.changed' && event.record.id === id) || (event.type === 'ticket.changed' && event.record.orderId === id),
    }
  );
  return (
    <Card title={t('orders.timeline.title')}>
      {number === null ? (
        <Text tone="quiet">{t('orders.timeline.empty')}</Text>
      ) : (
        <Loaded query={query}>
          {({ entries, isPartial }) => (
            <>
              {isPartial && <Text tone="quiet">{t('orders.timeline.partial')}</Text>}
              <View role="list" aria-label={t('orders.timeline.title')}>
                {timelineOf(entries, order).map((step, index, steps) => (
                  <Step key={step.id} step={step} orderId={id} withDate={!isFromToday} isLast={index === steps.length - 1} />
                ))}
              </View>
            </>
          )}
        </Loaded>
      )}
    </Card>
  );
};

const useStyles = themedStyles(palette => ({
  step: { alignItems: 'stretch', gap: 12 },
  rail: { alignItems: 'center', gap: space.xs, paddingTop: 5 },
  dot: { width: 12, height: 12, borderRadius: radius.pill },
  line: { flex: 1, width: 2, backgroundColor: palette.border },
  spaced: { paddingBottom: space.md },
  when: { alignItems: 'flex-end', paddingTop: 2 },
}));
