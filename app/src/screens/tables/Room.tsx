import type { RoomFigure } from '@pos/domain/tables/room';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Chip } from '../../components/Chip';
import { Choices } from '../../components/Choices';
import type { IconName } from '../../components/Icon';
import { Row } from '../../components/Stack';
import { useTileActions } from '../../hooks/tables/useTileActions';
import { useUserId } from '../../hooks/useEngine';
import { usePreference } from '../../hooks/usePreference';
import { useCan, useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { ChosenTable } from './ChosenTable';
import { RoomGrid } from './RoomGrid';
import { RoomPlan } from './RoomPlan';
import { SummaryStrip } from './SummaryStrip';

/** From this width, a pane still leaves the grid five columns. */
const PANE_FROM = 1160;
/** Below this width, the chips fit one line only without their icons. */
const ICONS_FROM = 380;
const PANE_WIDTH = { usual: 320, desktop: 400 };

export const Room = (): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { width, isTablet, isDesktop } = useLayout();
  const userId = useUserId();
  const [mayServe, mayManage] = [useCan(['orders.create']), useCan(['tables.manage'])];
  const [layout, setLayout] = usePreference<'grid' | 'plan'>('tables.layout', 'grid');
  const hasTables = useView(view => Object.keys(view.tables).length > 0);
  const [figure, setFigure] = useState<RoomFigure | null>(null);
  const [mine, setMine] = useState(false);
  const [wantsToArrange, setArranging] = useState(false);
  const [chosenId, choose] = useState<string | null>(null);
  const actions = useTileActions(choose);
  const filter = useMemo(() => ({ figure, waiterId: mine ? userId : null }), [figure, mine, userId]);
  const arranging = wantsToArrange && mayManage;
  const paneWidth = width < PANE_FROM ? 0 : PANE_WIDTH[isDesktop ? 'desktop' : 'usual'];
  const ifRoom = (icon: IconName): IconName | undefined => (width < ICONS_FROM ? undefined : icon);
  const layouts = [
    { value: 'grid', label: t('tables.grid'), icon: ifRoom('grid-view') },
    { value: 'plan', label: t('tables.plan'), icon: ifRoom('map') },
  ] as const;
  const shown = { filter, chosenId, actions };
  return (
    <>
      <Row wrap spread gap="none" style={styles.bar}>
        <SummaryStrip chosen={figure} onChoose={setFigure} />
        <Row wrap spread style={[styles.controls, isTablet && styles.atEnd]}>
          {mayServe && (
            <Chip role="checkbox" icon={ifRoom('person')} label={t('tables.mine')} selected={mine} onPress={() => setMine(!mine)} />
          )}
          <Choices
            label={t('tables.view')}
            choices={layouts}
            value={layout}
            onChange={value => {
              setLayout(value);
              setArranging(false);
            }}
          />
        </Row>
      </Row>
      <View style={styles.panes}>
        <View style={styles.room}>
          {layout === 'plan' && hasTables ? (
            <RoomPlan {...shown} arranging={arranging} onArrange={setArranging} />
          ) : (
            <RoomGrid
              {...shown}
              width={width - paneWidth}
              onShowAll={() => {
                setFigure(null);
                setMine(false);
              }}
            />
          )}
        </View>
        {!arranging && (
          <ChosenTable tableId={chosenId} paneWidth={paneWidth} waiterId={filter.waiterId} actions={actions} onClose={() => choose(null)} />
        )}
      </View>
    </>
  );
};

const useStyles = themedStyles(palette => ({
  bar: { backgroundColor: palette.card, borderBottomWidth: 1, borderColor: palette.border },
  controls: { flexGrow: 1, flexShrink: 1, paddingHorizontal: 12, paddingVertical: space.xs },
  atEnd: { justifyContent: 'flex-end' },
  panes: { flex: 1, flexDirection: 'row' },
  room: { flex: 1 },
}));
