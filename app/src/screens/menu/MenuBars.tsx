import { LIMITS } from '@pos/domain/limits';
import type { MenuItem } from '@pos/domain/records/menu';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { Notice } from '../../components/Notice';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import type { Topic } from '../../hooks/menu/useManyItemsForm';
import type { Selection } from '../../hooks/menu/useMenuRows';
import { useOptionGroups, useShareGroup } from '../../hooks/menu/useOptionGroups';
import { useToast } from '../../hooks/useToast';
import { shadow, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { GroupPicker } from './GroupPicker';
import { ManyItemsSheet, TOPIC_LABELS } from './ManyItemsSheet';

interface BarProps {
  message: string;
  action?: ReactNode;
  onDone: () => void;
  children?: ReactNode;
}

/** It stands under the list, so that no row moves when it appears. */
export const MenuBar = ({ message, action, onDone, children }: BarProps): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Column gap="sm" style={styles.bar}>
      <Row wrap>
        <Text bold aria-live="polite" style={styles.message}>
          {message}
        </Text>
        {action}
        <Button label={t('common.done')} onPress={onDone} />
      </Row>
      {children}
    </Column>
  );
};

/** What can be done to the selected items. `shown` are those that the search finds. */
export const SelectionBar = ({
  selection,
  shown,
  onDone,
}: {
  selection: Selection;
  shown: MenuItem[];
  onDone: () => void;
}): ReactElement => {
  const { t } = useTranslation();
  const { show } = useToast();
  const [open, setOpen] = useState<Topic | 'options' | null>(null);
  const { items } = selection;
  const close = (): void => setOpen(null);
  const onSaved = (): void => {
    close();
    show({ message: t('common.saved'), tone: 'green' });
  };
  const groups = useOptionGroups();
  const share = useShareGroup(
    items.map(({ id }) => id),
    onSaved
  );
  const isTooMany = items.length > LIMITS.itemsPerEdit;
  const disabled = items.length === 0 || isTooMany;
  const all = t(shown.every(selection.has) ? 'menu.selectNone' : 'menu.selectAll');
  return (
    <MenuBar
      message={t('menu.selected', { count: items.length })}
      action={<Button variant="text" label={all} onPress={() => selection.toggle(shown)} />}
      onDone={onDone}
    >
      {isTooMany && <Notice tone="amber" message={t('menu.tooManySelected', { max: LIMITS.itemsPerEdit })} />}
      <Row wrap gap="xs">
        {(Object.keys(TOPIC_LABELS) as Topic[]).map(topic => (
          <Chip key={topic} label={t(TOPIC_LABELS[topic])} disabled={disabled} onPress={() => setOpen(topic)} />
        ))}
        {groups.length > 0 && <Chip label={t('menu.addOptions')} disabled={disabled} onPress={() => setOpen('options')} />}
      </Row>
      {open === 'options' && <GroupPicker groups={groups} onPick={share.run} onClose={close} />}
      {open && open !== 'options' && <ManyItemsSheet topic={open} items={items} onSaved={onSaved} onClose={close} />}
    </MenuBar>
  );
};

const useStyles = themedStyles(palette => ({
  bar: { paddingHorizontal: space.md, paddingVertical: space.sm, backgroundColor: palette.card, boxShadow: shadow.medium },
  message: { flexGrow: 1, flexBasis: 90 },
}));
