import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';
import type { Choice } from '../../components/Choices';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { categoryColor } from '../../theme/categoryColors';
import { useLayout } from '../../theme/useLayout';
import { themedStyles, usePalette } from '../../theme/useTheme';
import { categoriesWidth } from './paneWidths';

interface Props {
  label: string;
  choices: readonly Choice<string | null>[];
  value: string | null;
  onChange: (value: string | null) => void;
}

/** The categories as a pane of their own, on a wide screen. The first choice is All. */
export const CategoryList = ({ label, choices, value, onChange }: Props): ReactElement => {
  const styles = useStyles();
  const { isDark, clear } = usePalette();
  return (
    <ScrollView
      role="radiogroup"
      aria-label={label}
      keyboardShouldPersistTaps="handled"
      style={[styles.pane, { width: categoriesWidth(useLayout()) }]}
    >
      {choices.map((choice, index) => {
        const chosen = choice.value === value;
        return (
          <Touch
            key={choice.value ?? ''}
            role="radio"
            aria-checked={chosen}
            onPress={() => onChange(choice.value)}
            style={[styles.row, { borderLeftColor: index > 0 ? categoryColor(index - 1, isDark).stripe : clear }, chosen && styles.chosen]}
          >
            <Text bold={chosen} tone={chosen ? 'blue' : undefined} numberOfLines={2}>
              {choice.label}
            </Text>
          </Touch>
        );
      })}
    </ScrollView>
  );
};

const useStyles = themedStyles(palette => ({
  pane: { flexGrow: 0, borderRightWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  row: {
    justifyContent: 'center',
    minHeight: 52,
    paddingHorizontal: 12,
    borderLeftWidth: 6,
    borderBottomWidth: 1,
    borderColor: palette.border,
  },
  chosen: { backgroundColor: palette.blue.soft },
}));
