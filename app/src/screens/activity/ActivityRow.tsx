import type { ActivityEntry } from '@pos/domain/records/activity';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { IconName } from '../../components/Icon';
import { IconSquare } from '../../components/IconSquare';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import type { Tone } from '../../theme/palettes';
import { size, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { describeEntry } from './describeEntry';

const LOOKS: Record<string, [IconName, Tone]> = {
  order: ['receipt-long', 'blue'],
  user: ['login', 'neutral'],
  membership: ['group', 'purple'],
  device: ['tablet-android', 'purple'],
  printer: ['print', 'neutral'],
  role: ['badge', 'purple'],
  stock_item: ['inventory-2', 'orange'],
  menu_item: ['restaurant-menu', 'green'],
  option_choice: ['restaurant-menu', 'green'],
  category: ['restaurant-menu', 'green'],
  table: ['table-restaurant', 'green'],
};

/** What costs the restaurant money stands out. */
const LOSSES = ['line.voided', 'order.cancelled', 'order.discounted', 'line.discounted', 'charge.waived', 'stock.wasted'];

export const ActivityRow = ({ entry }: { entry: ActivityEntry }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useFormat();
  const { sentence, facts } = describeEntry(entry, { t, format, nameOf: useColleagueName() });
  const [icon, tone] = LOOKS[entry.targetType] ?? ['settings', 'neutral'];
  return (
    <Row gap="md" style={styles.row}>
      <IconSquare icon={icon} tone={LOSSES.includes(entry.action) ? 'red' : tone} />
      <Column grow gap="none">
        <Text>{sentence}</Text>
        {facts.map(fact => (
          <Text key={fact} size="sm" tone="neutral">
            {fact}
          </Text>
        ))}
        <Text size="xs" tone="quiet">
          {format.dateTime(entry.createdAt)}
        </Text>
      </Column>
    </Row>
  );
};

const useStyles = themedStyles(palette => ({
  row: {
    width: '100%',
    maxWidth: size.column,
    alignSelf: 'center',
    alignItems: 'flex-start',
    paddingHorizontal: space.md,
    paddingVertical: 12,
    borderBottomWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
}));
