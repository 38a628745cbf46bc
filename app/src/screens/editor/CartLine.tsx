import { soldOutAmong } from '@pos/domain/kitchen/soldOut';
import { LIMITS } from '@pos/domain/limits';
import { lineState } from '@pos/domain/orders/lines';
import type { OrderLine } from '@pos/domain/records/order';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '../../components/Button';
import { Hint } from '../../components/Hint';
import { Icon } from '../../components/Icon';
import { Pill } from '../../components/Pill';
import { Row } from '../../components/Stack';
import { LineStatePill } from '../../components/StatusPills';
import { Stepper } from '../../components/Stepper';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useFormat } from '../../hooks/useFormat';
import { useCan, useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { LineDiscount } from '../bill/LineDiscount';
import { NotInKitchenPill } from './NotInKitchenPill';
import type { Controls } from './sheets';

interface Props {
  line: OrderLine;
  controls: Controls;
  takesLines: boolean;
  closed: boolean;
  /** What the server has not confirmed of it. */
  waiting: 'edit' | 'send' | null;
}

// A confirmed order arrives whole, with a new object for every line, so lines are compared by what they hold.
const showsTheSame = (a: Props, b: Props): boolean =>
  a.controls === b.controls &&
  a.takesLines === b.takesLines &&
  a.closed === b.closed &&
  a.waiting === b.waiting &&
  (a.line === b.line || JSON.stringify(a.line) === JSON.stringify(b.line));

export const CartLine = memo(function CartLine({ line, controls, takesLines, closed, waiting }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { money } = useFormat();
  const mayServe = useCan(['orders.create']);
  const mayVoid = useCan(['orders.void']);
  const state = lineState(line);
  const { qty, nameSnapshot: name } = line;
  const isDraft = state === 'unsent' || state === 'held';
  const isSoldOut = useView(view => soldOutAmong([line], view.menuItems).length > 0);
  const isVoided = state === 'voided';
  const opens = isDraft ? takesLines : !isVoided && !closed && (takesLines || mayVoid);
  const title = t('editor.line', { qty, name });
  const choices = line.options.map(option => option.name).join(', ');
  const stateName = waiting === 'send' ? t('editor.notInKitchen') : t(`common.lineState.${state}`);

  const words = (
    <>
      <Text bold={!isVoided} struck={isVoided} tone={isVoided || waiting ? 'quiet' : undefined}>
        {isDraft && takesLines ? name : title}
      </Text>
      <Hint text={choices} />
      {line.note ? (
        <Text size="sm" tone="orange">
          {line.note}
        </Text>
      ) : null}
      <LineDiscount line={line} />
      <Hint text={line.voidReason} />
      <Row gap="xs" wrap={isSoldOut} style={styles.state}>
        {waiting === 'send' ? <NotInKitchenPill /> : <LineStatePill state={state} />}
        {isSoldOut && <Pill solid tone="red" icon="block" label={t('editor.soldOut')} />}
        {isDraft && !isSoldOut && (
          <Text size="xs" tone="quiet">
            {money(line.unitPriceMinor)}
          </Text>
        )}
        {waiting === 'edit' && <Icon name="schedule" size={16} tone="amber" />}
      </Row>
    </>
  );
  const label = [title, choices, line.note, stateName, isSoldOut && t('editor.soldOut'), waiting === 'edit' && t('editor.unconfirmed')]
    .filter(Boolean)
    .join(', ');
  return (
    <Row role="group" aria-label={title} style={styles.line}>
      {opens ? (
        <Touch aria-label={label} onPress={() => controls.open({ name: isDraft ? 'unsentLine' : 'sentLine', line })} style={styles.words}>
          {words}
        </Touch>
      ) : (
        <View style={styles.words}>{words}</View>
      )}
      <View style={styles.figures}>
        <Text bold struck={isVoided} tone={isVoided ? 'quiet' : undefined}>
          {money(qty * line.unitPriceMinor)}
        </Text>
        {isDraft && takesLines && (
          <Stepper
            name={name}
            value={qty}
            min={0}
            max={LIMITS.qty}
            onChange={value => (value > qty ? controls.oneMore(line) : controls.oneFewer(line))}
          />
        )}
        {state === 'ready' && mayServe && waiting !== 'send' && (
          <Button
            variant="soft"
            tone="green"
            label={t('editor.serve')}
            aria-label={t('editor.serveDish', { name })}
            onPress={() => controls.serve(line, true)}
          />
        )}
      </View>
    </Row>
  );
}, showsTheSame);

const useStyles = themedStyles(palette => ({
  // As tall as a line with a stepper or a button, so that a change of state moves no other.
  line: {
    alignItems: 'stretch',
    minHeight: 82,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderColor: palette.border,
  },
  words: { flex: 1, justifyContent: 'center', gap: 2 },
  state: { marginTop: 2 },
  figures: { alignItems: 'flex-end', justifyContent: 'center', gap: 2 },
}));
