import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { radius, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

export interface Bar {
  label: string;
  /** Decides the bar's length, against the largest. */
  value: number;
  figure: string;
}

export const BarCard = ({ title, bars, note }: { title: string; bars: Bar[]; note?: string | false }): ReactElement => {
  const styles = useStyles();
  const largest = Math.max(1, ...bars.map(bar => bar.value));
  return (
    <Card title={title}>
      {bars.map(({ label, value, figure }, index) => (
        <Column key={index} gap="xs" accessible role="group" aria-label={`${label}: ${figure}`}>
          <Row spread>
            <Text style={styles.label}>{label}</Text>
            <Text bold>{figure}</Text>
          </Row>
          <View style={styles.track}>
            <View style={[styles.bar, { width: `${(100 * Math.max(0, value)) / largest}%` }]} />
          </View>
        </Column>
      ))}
      <Hint text={note} />
    </Card>
  );
};

const useStyles = themedStyles(palette => ({
  // A name in Arabic or Hebrew would otherwise carry its count to the other end.
  label: { flexShrink: 1, writingDirection: 'ltr' },
  track: { height: space.sm, borderRadius: radius.sm, backgroundColor: palette.neutral.soft },
  bar: { height: '100%', borderRadius: radius.sm, backgroundColor: palette.blue.solid },
}));
