import { isNumberLabel } from '@pos/domain/orders/label';
import { allows } from '@pos/domain/access/permissions';
import { soldOutAmong } from '@pos/domain/kitchen/soldOut';
import { planSend } from '@pos/domain/orders/courses';
import { tableIdOf } from '@pos/domain/tables/bills';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { IconButton } from '../../components/IconButton';
import type { Draft } from '../../hooks/editor/useDraft';
import { useOrderTaps } from '../../hooks/editor/useOrderTaps';
import { useSeats } from '../../hooks/editor/useSeats';
import { useFormat } from '../../hooks/useFormat';
import { useReadView, useView } from '../../hooks/useView';
import { size } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { Screen } from '../frame/Screen';
import { EditorSheet } from './EditorSheet';
import { LiveCart } from './LiveCart';
import { MenuPane } from './MenuPane';
import { OrderBar } from './OrderBar';
import { OrderStrip } from './OrderStrip';
import { cartWidth } from './paneWidths';
import { SeatRail } from './SeatChips';
import type { Controls, OpenSheet } from './sheets';

/** The menu beside the cart, or on a phone under it. This reads no line or total, so a tap on a dish does not repaint it. */
export const Editor = ({ orderId, draft }: { orderId: string; draft?: Draft }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const layout = useLayout();
  const { orderName } = useFormat();
  const readView = useReadView();
  const [sheet, open] = useState<OpenSheet | null>(null);
  const [cartChosen, chooseCart] = useState(() => Boolean(readView().orders[orderId]?.lines.length));
  const taps = useOrderTaps(orderId, draft);
  const seats = useSeats(orderId, draft);
  const { choose: chooseSeat } = seats;
  const add = useLatestCallback<Controls['add']>((itemId, choices) => taps.add(itemId, { seat: seats.chosen, ...choices }));
  const controls = useMemo((): Controls => {
    const send: Controls['send'] = chosen => {
      const { orders, menuItems } = readView();
      const order = orders[orderId];
      const { going: lines, holding } = chosen || !order ? { going: chosen ?? [], holding: [] } : planSend(order);
      chooseSeat(null);
      const soldOut = soldOutAmong(lines, menuItems);
      if (soldOut.length > 0) open({ name: 'soldOut', lines, soldOut, holding });
      else taps.send(chosen);
    };
    return { ...taps, open, add, send };
  }, [taps, add, chooseSeat, readView, orderId]);
  const { label, type, number, exists, atTable, takesLines } = useView(view => {
    const order = view.orders[orderId];
    return {
      label: order?.label ?? view.tables[draft?.tableId ?? '']?.label ?? draft?.customerName ?? '',
      type: order?.type ?? draft?.type ?? 'dine_in',
      number: order?.number,
      exists: Boolean(order),
      atTable: Boolean(order ? tableIdOf(order) : draft?.tableId),
      takesLines: allows(view.grants, ['orders.create']) && !order?.closedAt && !order?.dispatchedAt,
    };
  });
  const typeName = t(`common.orderType.${type}`);
  const overMenu = !layout.isTablet && cartChosen;
  const actions = { orderId, controls, takesLines };
  const isBeside = layout.isTablet && takesLines;
  // Beside the menu, the cart needs the strip's height for its lines.
  const strip = <OrderStrip orderId={orderId} controls={takesLines && type === 'dine_in' ? controls : undefined} />;
  const atCounter = !atTable && type !== 'delivery';

  return (
    <Screen
      title={orderName({ label, type })}
      subtitle={number && !isNumberLabel(label, number) ? t('editor.numbered', { type: typeName, number }) : label && typeName}
      actions={<IconButton onHeader icon="more-vert" label={t('editor.menu')} disabled={!exists} onPress={() => open({ name: 'menu' })} />}
    >
      {!isBeside && strip}
      <View style={styles.panes}>
        {takesLines && (
          <View aria-hidden={overMenu} style={[styles.menu, overMenu && styles.covered]}>
            {isBeside && strip}
            <MenuPane orderId={orderId} controls={controls} />
            {seats.count > 0 && <SeatRail {...seats} />}
            {!layout.isTablet && !cartChosen && <OrderBar {...actions} atCounter={atCounter} onViewOrder={() => chooseCart(true)} />}
          </View>
        )}
        {(layout.isTablet || cartChosen || !takesLines) && (
          <View
            style={[
              styles.cart,
              !takesLines ? styles.alone : overMenu ? StyleSheet.absoluteFill : [styles.beside, { width: cartWidth(layout) }],
            ]}
          >
            <LiveCart {...actions} />
            <OrderBar {...actions} onAddItems={overMenu && takesLines ? () => chooseCart(false) : undefined} />
          </View>
        )}
      </View>
      {sheet && <EditorSheet sheet={sheet} orderId={orderId} title={orderName({ label, type })} controls={controls} seats={seats} />}
    </Screen>
  );
};

const useStyles = themedStyles(palette => ({
  panes: { flex: 1, flexDirection: 'row', justifyContent: 'center' },
  menu: { flex: 1 },
  // A browser's keyboard would otherwise reach the dishes under the cart.
  covered: Platform.select({ web: { visibility: 'hidden' } as ViewStyle, default: {} }),
  cart: { backgroundColor: palette.card },
  beside: { borderLeftWidth: 1, borderColor: palette.border },
  alone: { flex: 1, maxWidth: size.column },
}));
