import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Chip } from '../../components/Chip';
import { Rail } from '../../components/Rail';
import { useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';

interface Props {
  /** Absent where every row has a box already. */
  onSelect?: () => void;
  onArrange: () => void;
  onChoices: () => void;
}

/** What can be done to the menu as a whole. */
export const MenuTools = ({ onSelect, onArrange, onChoices }: Props): ReactElement => {
  const { t } = useTranslation();
  const hasOptions = useView(view => Object.values(view.menuItems).some(item => item.optionGroups.length > 0));
  return (
    <Rail style={styles.rail} contentContainerStyle={styles.content}>
      {onSelect && <Chip icon="checklist" label={t('menu.select')} onPress={onSelect} />}
      <Chip icon="swap-vert" label={t('menu.arrange')} onPress={onArrange} />
      {hasOptions && <Chip icon="tune" label={t('menu.options')} onPress={onChoices} />}
    </Rail>
  );
};

const styles = StyleSheet.create({
  rail: { flexGrow: 0, flexShrink: 0 },
  content: { gap: space.sm, paddingHorizontal: space.md, paddingVertical: space.xs },
});
