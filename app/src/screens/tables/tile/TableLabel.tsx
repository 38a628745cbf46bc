import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text, type TextProps } from '../../../components/Text';

/** A name of three letters or more, and then the number or letter that tells its tables apart. */
const NAME_AND_MARK = /^(\D{3,}?)(\s?\d+\D?|\s\S{1,2})$/;

/** A table's label. Where it does not fit, the name is cut and the number kept: "Terr… 10". */
export const TableLabel = ({ label, size }: { label: string; size: TextProps['size'] }): ReactElement => {
  const [, name = label, mark] = NAME_AND_MARK.exec(label) ?? [];
  return (
    <View style={styles.label}>
      <Text bold size={size} numberOfLines={1} style={styles.name}>
        {name}
      </Text>
      {mark ? (
        <Text bold size={size} style={styles.mark}>
          {mark.replace(/\s/, '\u00a0')}
        </Text>
      ) : null}
    </View>
  );
};

const styles = StyleSheet.create({
  label: { flexDirection: 'row', maxWidth: '100%' },
  name: { flexShrink: 1 },
  mark: { flexShrink: 0 },
});
