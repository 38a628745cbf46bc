import { memo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Text } from '../../components/Text';
import type { StationBoard } from '../../hooks/kitchen/useBoards';
import { fontSize } from '../../theme/tokens';
import { AllDayList } from './AllDayList';
import { ReadyList } from './ReadyList';
import { scaledStyles } from './scaledStyles';

const Half = ({ title, children }: { title: string; children: ReactNode }): ReactElement => {
  const styles = useStyles();
  return (
    <View style={styles.half}>
      <Text role="heading" aria-level={2} bold tone="neutral" style={styles.title}>
        {title}
      </Text>
      <ScrollView tabIndex={0}>{children}</ScrollView>
    </View>
  );
};

export const SidePanel = memo(({ board, onRecall }: { board: StationBoard; onRecall: (ticketId: string) => void }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={styles.panel}>
      <Half title={t('kitchen.allDay')}>
        <AllDayList board={board} />
      </Half>
      <Half title={`${t('kitchen.readyList')} · ${board.ready.length}`}>
        <ReadyList board={board} onRecall={onRecall} />
      </Half>
    </View>
  );
});

const useStyles = scaledStyles((palette, px) => ({
  panel: { width: px(228), borderLeftWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  half: { flex: 1 },
  title: { paddingHorizontal: 12, paddingVertical: 6, fontSize: px(fontSize.md), backgroundColor: palette.neutral.soft },
}));
