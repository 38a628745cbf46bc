import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { Icon } from '../../../components/Icon';
import { Touch } from '../../../components/Touch';
import type { TileState } from '../../../hooks/tables/useRoom';
import type { TileActions } from '../../../hooks/tables/useTileActions';

interface Props {
  tile: TileState;
  spoken: string;
  actions: TileActions;
  style: StyleProp<ViewStyle>;
  faceStyle: StyleProp<ViewStyle>;
  /** Where the dots stand within their button. A tile with no room for it gives none. */
  dotsStyle?: StyleProp<ViewStyle>;
  /** What hangs over the tile's edge. */
  badges?: ReactNode;
  children: ReactNode;
}

/** A tap opens the table's order. A long press, a right click or the dots show the table itself. */
export const TileFrame = ({ tile: { table }, spoken, actions, style, faceStyle, dotsStyle, badges, children }: Props): ReactElement => {
  const { t } = useTranslation();
  const choose = (): void => actions.choose(table.id);
  const inBrowsers = {
    onContextMenu(event: { preventDefault(): void }) {
      event.preventDefault();
      choose();
    },
  };
  return (
    <View style={style} {...inBrowsers}>
      <Touch aria-label={spoken} onPress={() => actions.open(table.id)} onLongPress={choose} style={faceStyle}>
        {children}
      </Touch>
      {badges ? (
        <View aria-hidden style={styles.badges}>
          {badges}
        </View>
      ) : null}
      {dotsStyle ? (
        <Touch aria-label={t('tables.actionsFor', { label: table.label })} onPress={choose} style={styles.button}>
          <View style={dotsStyle}>
            <Icon name="more-vert" size={20} />
          </View>
        </Touch>
      ) : null}
    </View>
  );
};

const styles = StyleSheet.create({
  badges: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  button: { position: 'absolute', top: 0, right: 0, alignItems: 'flex-end' },
});
