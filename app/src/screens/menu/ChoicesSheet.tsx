import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SearchField } from '../../components/SearchField';
import { Sheet } from '../../components/sheet/Sheet';
import { space } from '../../theme/tokens';
import { SoldOutChoices } from './SoldOutChoices';

export const ChoicesSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const [query, setQuery] = useState('');
  return (
    <Sheet flush title={t('menu.options')} onClose={onClose}>
      <View style={styles.search}>
        <SearchField label={t('menu.searchOptions')} onSearch={setQuery} />
      </View>
      <SoldOutChoices query={query} />
    </Sheet>
  );
};

const styles = StyleSheet.create({ search: { paddingHorizontal: space.md, paddingTop: space.sm } });
