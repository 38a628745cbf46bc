import debounce from 'lodash.debounce';
import { useEffect, useMemo, useState, type ReactElement, type Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type TextInput } from 'react-native';
import { size } from '../theme/tokens';
import { usePalette } from '../theme/useTheme';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Input } from './TextField';

const PAUSE_MS = 120;

interface Props {
  label: string;
  /** Called once typing pauses. Keep it stable, as a state setter is. */
  onSearch: (query: string) => void;
  /** Gets the text as it stands, which the last search may not have had yet. If it gives true, the field is ready for the next word. */
  onSubmit?: (query: string) => boolean;
  ref?: Ref<TextInput>;
}

export const SearchField = ({ label, onSearch, onSubmit, ref }: Props): ReactElement => {
  const { t } = useTranslation();
  const { border } = usePalette();
  const [text, setText] = useState('');
  const search = useMemo(() => debounce(onSearch, PAUSE_MS), [onSearch]);
  useEffect(() => search.cancel, [search]);
  const change = (typed: string): void => {
    setText(typed);
    search(typed);
  };
  const submit = (): void => {
    if (onSubmit?.(text)) change('');
  };
  return (
    <View style={styles.field}>
      <Input
        ref={ref}
        role="searchbox"
        aria-label={label}
        placeholder={label}
        value={text}
        onChangeText={change}
        onSubmitEditing={submit}
        blurOnSubmit={!onSubmit}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
        style={[styles.input, { borderColor: border }]}
      />
      <View style={styles.icon}>
        <Icon name="search" size={22} />
      </View>
      {text !== '' && <IconButton icon="close" label={t('common.clearSearch')} onPress={() => change('')} style={styles.clear} />}
    </View>
  );
};

const styles = StyleSheet.create({
  field: { justifyContent: 'center' },
  input: { minHeight: size.touch, paddingLeft: 40, paddingRight: size.touch },
  icon: { position: 'absolute', left: 12, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
});
