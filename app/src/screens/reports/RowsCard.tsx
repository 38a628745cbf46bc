import type { ReportRow } from '@pos/domain/documents/report';
import type { ReactElement, ReactNode } from 'react';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

interface Props {
  title: string;
  /** Beside the title. */
  badge?: ReactNode;
  rows: ReportRow[];
  note?: string | false;
  children?: ReactNode;
}

/** Amounts one under another. With none, there is no card. */
export const RowsCard = ({ title, badge, rows, note, children }: Props): ReactElement | null => {
  const { money, number } = useFormat();
  const styles = useStyles();
  if (rows.length === 0) return null;
  return (
    <Card style={styles.card}>
      <Row spread wrap>
        <Text role="heading" aria-level={2} size="lg" bold style={styles.label}>
          {title}
        </Text>
        {badge}
      </Row>
      {rows.map(({ label, minor, kind, count }, index) => (
        <Row key={index} spread accessible role="group" aria-label={`${label}: ${money(minor)}`} style={kind === 'sum' && styles.sum}>
          <Text bold={kind === 'sum'} style={styles.label}>
            {count === undefined ? label : `${label} (${number(count)})`}
          </Text>
          <Text bold={kind === 'sum'} tone={kind === 'sum' && minor < 0 ? 'red' : undefined} style={styles.amount}>
            {kind !== 'less' ? money(minor) : `${minor > 0 ? '− ' : minor < 0 ? '+ ' : ''}${money(Math.abs(minor))}`}
          </Text>
        </Row>
      ))}
      <Hint text={note} />
      {children}
    </Card>
  );
};

const useStyles = themedStyles(palette => ({
  card: { gap: space.sm },
  label: { flexShrink: 1 },
  amount: { flexShrink: 0 },
  sum: { paddingTop: space.sm, borderTopWidth: 1, borderColor: palette.border },
}));
