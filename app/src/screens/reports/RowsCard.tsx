import type { ReportRow } from '@pos/domain/documents/report';
import type { ReactElement } from 'react';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

/** Amounts one under another. With none, there is no card. */
export const RowsCard = ({ title, rows, note }: { title: string; rows: ReportRow[]; note?: string | false }): ReactElement | null => {
  const { money, number } = useFormat();
  const styles = useStyles();
  if (rows.length === 0) return null;
  return (
    <Card title={title} style={styles.card}>
      {rows.map(({ label, minor, kind, count }, index) => (
        <Row key={index} spread accessible role="group" aria-label={`${label}: ${money(minor)}`} style={kind === 'sum' && styles.sum}>
          <Text bold={kind === 'sum'} style={styles.label}>
            {count === undefined ? label : `${label} (${number(count)})`}
          </Text>
          <Text bold={kind === 'sum'} tone={kind === 'sum' && minor < 0 ? 'red' : undefined}>
            {kind !== 'less' ? money(minor) : `${minor > 0 ? '− ' : minor < 0 ? '+ ' : ''}${money(Math.abs(minor))}`}
          </Text>
        </Row>
      ))}
      <Hint text={note} />
    </Card>
  );
};

const useStyles = themedStyles(palette => ({
  card: { gap: space.sm },
  label: { flexShrink: 1 },
  sum: { paddingTop: space.sm, borderTopWidth: 1, borderColor: palette.border },
}));
