import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Sheet } from '../../components/sheet/Sheet';
import { SheetTitle } from '../../components/sheet/SheetParts';
import { Text } from '../../components/Text';
import { useRoom } from '../../hooks/tables/useRoom';
import type { TileActions } from '../../hooks/tables/useTileActions';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { AttentionList } from './details/AttentionList';
import { TableDetails } from './details/TableDetails';

interface Props {
  tableId: string | null;
  /** Zero where there is no room for a pane, and a sheet is used. */
  paneWidth: number;
  waiterId: string | null;
  actions: TileActions;
  onClose: () => void;
}

/** The chosen table, as a sheet or beside the room. The pane never comes or goes: with no table it lists those that need attention. */
export const ChosenTable = ({ tableId, paneWidth, waiterId, actions, onClose }: Props): ReactElement | undefined => {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const tile = useRoom(room => room.get(tableId ?? ''));
  const isDocked = paneWidth > 0;
  const done = (): void => {
    if (!isDocked) onClose();
  };
  const details = tile && (
    <TableDetails
      key={tableId}
      tile={tile}
      withLines={isDocked}
      onStart={() => {
        done();
        actions.start(tile.table.id);
      }}
      onOpen={(screen, orderId) => {
        done();
        navigation.navigate(screen, { orderId });
      }}
      onDone={done}
    />
  );
  if (!isDocked)
    return (
      tile && (
        <Sheet flush title={tile.table.label} onClose={onClose}>
          {details}
        </Sheet>
      )
    );

  const title = tile?.table.label ?? t('tables.attention.title');
  return (
    <View role="region" aria-label={title} style={[styles.pane, { width: paneWidth }]}>
      {tile ? (
        <SheetTitle title={title} onClose={onClose} />
      ) : (
        <Text role="heading" aria-level={2} size="xl" bold style={styles.title}>
          {title}
        </Text>
      )}
      <ScrollView key={tableId} contentContainerStyle={styles.content}>
        {details ?? <AttentionList waiterId={waiterId} onChoose={actions.choose} />}
      </ScrollView>
    </View>
  );
};

const useStyles = themedStyles(palette => ({
  pane: { backgroundColor: palette.card, borderLeftWidth: 1, borderColor: palette.border },
  title: { padding: space.md },
  content: { flexGrow: 1 },
}));
