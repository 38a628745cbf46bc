import { cartSections } from '@pos/domain/orders/cart';
import { Fragment, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import { EmptyState } from '../../components/EmptyState';
import { Column } from '../../components/Stack';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useCan, useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { Totals } from '../bill/Totals';
import { CartLine } from './CartLine';
import { ClosedNotice } from './ClosedNotice';
import { SectionHeading } from './SectionHeading';
import type { Controls } from './sheets';

interface Props {
  orderId: string;
  controls: Controls;
  takesLines: boolean;
}

/** The order's lines by round, over its totals. Phones and tablets share it. */
export const LiveCart = ({ orderId, controls, takesLines }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const order = useView(view => view.orders[orderId]);
  const unconfirmed = useView(view => view.unconfirmed[orderId]);
  const mayDiscount = useCan(['orders.discount']) && !order?.closedAt && Boolean(order?.lines.length);
  const discount = mayDiscount ? () => controls.open({ name: 'discount' }) : undefined;
  useShortcuts({ 'Alt+d': discount });

  const scroller = useRef<ScrollView>(null);
  const lineCount = order?.lines.length ?? 0;
  const shownCount = useRef(0);
  const showNewLine = (): void => {
    if (lineCount > shownCount.current) scroller.current?.scrollToEnd({ animated: false });
    shownCount.current = lineCount;
  };

  return (
    <>
      <ScrollView
        ref={scroller}
        role="region"
        aria-label={t('editor.cart')}
        onContentSizeChange={showNewLine}
        contentContainerStyle={styles.lines}
      >
        {lineCount === 0 && (
          <EmptyState icon="receipt-long" title={t('editor.emptyCart')} hint={takesLines ? t('editor.emptyCartHint') : undefined} />
        )}
        {cartSections(order ?? { lines: [] }).map((section, index) => (
          <Fragment key={section.id}>
            <SectionHeading
              id={section.id}
              sentAt={section.sentAt}
              round={index + 1}
              onPutBack={takesLines && section.id === 'skipped' ? () => controls.putBack(section.lines) : undefined}
              onFire={takesLines && section.id === 'held' ? () => controls.send(section.lines) : undefined}
            />
            {section.lines.map(line => (
              <CartLine
                key={line.id}
                line={line}
                controls={controls}
                takesLines={takesLines}
                closed={Boolean(order?.closedAt)}
                waiting={unconfirmed?.sendingLineIds.includes(line.id) ? 'send' : unconfirmed?.lineIds.includes(line.id) ? 'edit' : null}
              />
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
