import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { radius, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';

export interface Offer {
  label: string;
  /** A second, smaller line. */
  detail?: string;
  /** Its name for those who cannot see it, where the label alone would not do. */
  name?: string;
  /** Given for one of a set, and left out for a plain action. */
  selected?: boolean;
  onPress(): void;
}

/** A row of amounts to pick from, each one tap. */
export const OfferRow = ({ label, offers }: { label: string; offers: readonly Offer[] }): ReactElement => {
  const { blue } = usePalette();
  const isSet = offers.some(offer => offer.selected !== undefined);
  return (
    <Row wrap gap="xs" role={isSet ? 'radiogroup' : 'group'} aria-label={label} style={styles.row}>
      {offers.map(({ label: text, detail, name, selected, onPress }) => {
        const color = selected ? blue.onSolid : blue.text;
        return (
          <Touch
            key={text}
            role={isSet ? 'radio' : 'button'}
            aria-checked={selected}
            aria-label={name ?? (detail && `${text}, ${detail}`)}
            onPress={() => onPress()}
            style={[styles.offer, { backgroundColor: selected ? blue.solid : blue.soft }]}
          >
            <Text bold style={{ color }}>
              {text}
            </Text>
            {detail && (
              <Text size="xs" style={{ color }}>
                {detail}
              </Text>
            )}
          </Touch>
        );
      })}
    </Row>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'stretch' },
  offer: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', paddingHorizontal: space.xs, borderRadius: radius.md },
});
