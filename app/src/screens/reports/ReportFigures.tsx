import { chargeRowsOf, profitRowsOf, putRightRowsOf, takingsRowsOf, taxRowsOf } from '@pos/domain/documents/report';
import { PAYMENT_METHODS } from '@pos/domain/records/ledger';
import { ORDER_TYPES } from '@pos/domain/records/order';
import type { Report } from '@pos/domain/records/report';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { Column, Row } from '../../components/Stack';
import { Text, type TextProps } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';
import { useWording } from '../../hooks/useWording';
import { space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { BarCard, type Bar } from './BarCard';
import { Breakdowns } from './Breakdowns';
import { RowsCard } from './RowsCard';

/** Past this many characters a figure needs a tile of twice the width. */
const LONG_FIGURE = 11;

interface Tile {
  label: string;
  figure: string;
  tone?: TextProps['tone'];
}

const Tiles = ({ tiles }: { tiles: Tile[] }): ReactElement => {
  const { isTablet } = useLayout();
  const columns = (isTablet ? 4 : 2) / (tiles.some(({ figure }) => figure.length > LONG_FIGURE) ? 2 : 1);
  return (
    <Row wrap gap="md" style={styles.tiles}>
      {tiles.map(({ label, figure, tone }) => (
        <Card
          key={label}
          accessible
          role="group"
          aria-label={`${label}: ${figure}`}
          style={[styles.tile, { flexBasis: `${85 / columns}%` }]}
        >
          <Text size="sm" tone="quiet">
            {label}
          </Text>
          <Text bold size={isTablet ? 'xxl' : 'lg'} tone={tone}>
            {figure}
          </Text>
        </Card>
      ))}
    </Row>
  );
};

/** `stale` dims the figures of the last range while the next one loads. */
export const ReportFigures = ({ report, stale }: { report: Report; stale: boolean }): ReactElement => {
  const { t } = useTranslation();
  const { money, number } = useFormat();
  const { isTablet } = useLayout();
  const wording = useWording();
  const moneyBar = (label: string, value: number): Bar => ({ label, value, figure: money(value) });
  return (
    <Column aria-busy={stale} style={stale && styles.stale}>
      <Tiles
        tiles={[
          { label: t('reports.salesTotal'), figure: money(report.salesMinor), tone: 'blue' },
          { label: t('reports.orderCount'), figure: number(report.orderCount) },
          { label: t('reports.averageBill'), figure: money(report.averageBillMinor) },
          { label: t('reports.grossProfit'), figure: money(report.grossProfitMinor), tone: report.grossProfitMinor < 0 ? 'red' : 'green' },
        ]}
      />
      <Column style={isTablet && styles.sideBySide}>
        <Column grow={isTablet}>
          <RowsCard
            title={t('reports.profit')}
            rows={profitRowsOf(report, wording)}
            note={report.discountMinor > 0 && t('reports.discounts', { amount: money(report.discountMinor) })}
          />
          {report.taxes.length > 1 && <RowsCard title={t('reports.taxByRate')} rows={taxRowsOf(report, wording)} />}
          <RowsCard title={t('reports.charges')} rows={chargeRowsOf(report, wording)} />
          <BarCard
            title={t('reports.salesByType')}
            bars={ORDER_TYPES.map(type => moneyBar(t(`common.orderType.${type}`), report.salesByType[type]))}
          />
          <BarCard
            title={t('reports.paymentsByMethod')}
            bars={PAYMENT_METHODS.map(method => moneyBar(t(`common.paymentMethod.${method}`), report.paymentsByMethod[method]))}
            note={report.tipsMinor > 0 && t('reports.tips', { amount: money(report.tipsMinor) })}
          />
          <RowsCard title={t('reports.takings')} rows={takingsRowsOf(report, wording)} />
        </Column>
        <Column grow={isTablet}>
          <BarCard
            title={t('reports.topItems')}
            bars={report.topItems.map(({ name, qty, salesMinor }) => ({
              label: `${number(qty)} × ${name}`,
              value: qty,
              figure: money(salesMinor),
            }))}
            note={t(report.topItems.length > 0 ? 'reports.topItemsHint' : 'reports.nothingSold')}
          />
          <RowsCard title={t('reports.putRight')} rows={putRightRowsOf(report, wording)} note={t('reports.putRightHint')} />
          <Breakdowns report={report} />
        </Column>
      </Column>
    </Column>
  );
};

const styles = StyleSheet.create({
  stale: { opacity: 0.4 },
  tiles: { alignItems: 'stretch' },
  tile: { flexGrow: 1, gap: space.xs },
  sideBySide: { flexDirection: 'row' },
});
