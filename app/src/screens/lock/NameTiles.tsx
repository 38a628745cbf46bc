import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import type { Opener } from '../../hooks/lock/useLockScreen';
import { radius, shadow, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles, usePalette } from '../../theme/useTheme';

const TONES = ['blue', 'green', 'orange', 'purple'] as const;

/** A person keeps their colour when others come and go. */
const toneOf = ({ userId }: Opener): (typeof TONES)[number] => TONES[userId.charCodeAt(userId.length - 1) % TONES.length] ?? 'blue';

interface Props {
  staff: readonly Opener[];
  chosen?: Opener;
  isOpenTo: (userId: string) => boolean;
  onChoose: (person: Opener) => void;
}

export const NameTiles = ({ staff, chosen, isOpenTo, onChoose }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const palette = usePalette();
  const { isWide } = useLayout();
  return (
    <Column gap="sm">
      <Text role="heading" aria-level={2} size="xl" bold>
        {t('devices.who')}
      </Text>
      <Row wrap gap="none" style={styles.grid}>
        {staff.map(person => (
          <View key={person.userId} style={[styles.cell, isWide && styles.narrow]}>
            <Touch
              aria-label={person.displayName}
              disabled={!isOpenTo(person.userId)}
              onPress={() => onChoose(person)}
              style={[styles.tile, person.userId === chosen?.userId && styles.chosen]}
            >
              <View style={[styles.initial, { backgroundColor: palette[toneOf(person)].soft }]}>
                <Text size="xl" bold tone={toneOf(person)}>
                  {[...person.displayName][0]?.toUpperCase()}
                </Text>
              </View>
              <Text bold center numberOfLines={2}>
                {person.displayName}
              </Text>
            </Touch>
          </View>
        ))}
      </Row>
    </Column>
  );
};

const useStyles = themedStyles(palette => ({
  grid: { alignItems: 'stretch', marginHorizontal: -space.xs },
  cell: { width: '50%', padding: space.xs },
  narrow: { width: '25%' },
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.md,
    paddingHorizontal: space.sm,
    borderRadius: radius.md,
    borderWidth: 2,
    borderColor: palette.clear,
    backgroundColor: palette.card,
    boxShadow: shadow.low,
  },
  chosen: { borderColor: palette.blue.solid },
  initial: { width: 48, height: 48, alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill },
}));
