import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '../theme/tokens';
import { Chip, type ChipProps } from './Chip';
import { Rail } from './Rail';
import { Row } from './Stack';

export type Choice<V> = Pick<ChipProps, 'label' | 'icon' | 'count' | 'disabled'> & { value: V };

interface Props<V> {
  /** What is being chosen, for those who cannot see it. */
  label: string;
  choices: readonly Choice<V>[];
  value: V;
  onChange: (value: V) => void;
  /** One line that scrolls sideways, as filter tabs do. Otherwise the chips wrap. */
  scroll?: boolean;
}

/** Chips of which one is chosen. */
export const Choices = <V,>({ label, choices, value, onChange, scroll }: Props<V>): ReactElement => {
  const chips = (
    <Row role="radiogroup" aria-label={label} wrap={!scroll}>
      {choices.map(({ value: own, ...chip }) => (
        <Chip key={String(own)} {...chip} role="radio" selected={own === value} onPress={() => onChange(own)} />
      ))}
    </Row>
  );
  if (!scroll) return chips;
  return (
    <Rail style={styles.rail} contentContainerStyle={styles.content}>
      {chips}
    </Rail>
  );
};

const styles = StyleSheet.create({
  rail: { flexGrow: 0, flexShrink: 0, maxWidth: '100%' },
  content: { paddingHorizontal: space.md, paddingVertical: space.sm },
});
