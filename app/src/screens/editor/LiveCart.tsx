import { cartSections } from '@pos/domain/orders/cart';
import { unvoidedLines } from '@pos/domain/orders/lines';
import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { EmptyState } from '../../components/EmptyState';
import { Column } from '../../components/Stack';
import { useNewestInSight } from '../../hooks/editor/useNewestInSight';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useCan, useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { Totals } from '../bill/Totals';
import { CartLine } from './CartLine';
import { ClosedNotice } from './ClosedNotice';
import { OrderNote } from './OrderNote';
import { SectionHeading } from './SectionHeading';
import type { Controls } from './sheets';

interface Props {
  orderId: string;
  controls: Controls;
  takesLines: boolean;
}

/** The order's lines by round and course, over its totals. Phones and tablets share it. */
export const LiveCart = ({ orderId, controls, takesLines }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const order = useView(view => view.orders[orderId]);
  const unconfirmed = useView(view => view.unconfirmed[orderId]);
  const mayDiscount = useCan(['orders.discount']) && !order?.closedAt && Boolean(order?.lines.length);
  const discount = mayDiscount ? () => controls.open({ name: 'discount' }) : undefined;
  useShortcuts({ 'Alt+d': discount });

  const sections = order ? cartSections(order) : [];
  const nextId = sections.find(({ kind }) => kind === 'held')?.id;
  const newestId = order?.lines.at(-1)?.id;
  const { scroller, onScrollerLayout, onMarkLayout } = useNewestInSight(order?.lines.length ?? 0);
  const isOpenToKitchen = useCan(['orders.create']) && order?.status !== 'cancelled' && !order?.dispatchedAt;
  const waitingOf = (id: string): 'send' | 'edit' | null =>
    unconfirmed?.sendingLineIds.includes(id) ? 'send' : unconfirmed?.lineIds.includes(id) ? 'edit' : null;

  return (
    <>
      {order?.note ? (
        <OrderNote note={order.note} onPress={isOpenToKitchen ? () => controls.open({ name: 'orderNote' }) : undefined} />
      ) : null}
      <ScrollView
        ref={scroller}
        role="region"
        aria-label={t('editor.cart')}
        onLayout={onScrollerLayout}
        contentContainerStyle={styles.lines}
      >
        {!newestId && (
          <EmptyState icon="receipt-long" title={t('editor.emptyCart')} hint={takesLines ? t('editor.emptyCartHint') : undefined} />
        )}
        {sections.map(({ lines, ...section }, index) => (
          <Fragment key={section.id}>
            <SectionHeading
              {...section}
              round={index + 1}
              isNext={section.id === nextId}
              onPutBack={takesLines && section.kind === 'skipped' ? () => controls.putBack(lines) : undefined}
              onFire={takesLines && section.kind === 'held' ? () => controls.send(unvoidedLines({ lines })) : undefined}
            />
            {lines.map(line => (
              <Fragment key={line.id}>
                <CartLine
                  line={line}
                  controls={controls}
                  takesLines={takesLines}
                  closed={Boolean(order?.closedAt)}
                  waiting={waitingOf(line.id)}
                />
                {line.id === newestId && <View onLayout={onMarkLayout} />}
              </Fragment>
            ))}
          </Fragment>
        ))}
      </ScrollView>
      {order && (
        <Column gap="sm" style={styles.totals}>
          <ClosedNotice order={order} />
          <Totals bill={order} onDiscount={discount} />
        </Column>
      )}
    </>
  );
};

const useStyles = themedStyles(palette => ({
  lines: { flexGrow: 1 },
  totals: { paddingHorizontal: space.md, paddingTop: space.sm, borderTopWidth: 1, borderColor: palette.border },
}));
