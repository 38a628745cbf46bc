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
import { size, space } from '../../theme/tokens';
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
  const { qty, seat, nameSnapshot: name } = line;
  const isDraft = state === 'unsent' || state === 'held';
  const isSoldOut = useView(view => soldOutAmong([line], view.menuItems).length > 0);
  const isVoided = state === 'voided';
  const opens = isDraft ? takesLines : !isVoided && (takesLines || (closed ? mayServe : mayVoid));
  const isStepped = isDraft && takesLines;
  const title = t('editor.line', { qty, name });
  const choices = line.options.map(option => option.name).join(', ');
  const stateName = waiting === 'send' ? t('editor.notInKitchen') : t(`common.lineState.${state}`);
  const price = line.remakeReason ? t('courses.remade', { reason: line.remakeReason }) : money(qty * line.unitPriceMinor);
  const change = line.changedAt && !isVoided && !line.servedAt && t(line.changeSeenAt ? 'courses.changeSeen' : 'courses.changeWaits');

  const words = (
    <>
      <Text bold={!isVoided} struck={isVoided} tone={isVoided || waiting ? 'quiet' : undefined}>
        {seat ? <Text bold tone="blue">{`${t('courses.seatShort', { seat })}  `}</Text> : null}
        {isStepped ? name : title}
      </Text>
      <Text size="sm" tone="quiet">
        <Text size="sm" tone="quiet" struck={isVoided}>
          {price}
        </Text>
        {choices && ` · ${choices}`}
      </Text>
      {line.note ? (
        <Text size="sm" tone="orange">
          {line.note}
        </Text>
      ) : null}
      {change ? (
        <Text size="xs" bold tone={line.changeSeenAt ? 'green' : 'amber'}>
          {change}
        </Text>
      ) : null}
      <LineDiscount line={line} />
      <Hint text={line.voidReason} />
      {isSoldOut && (
        <Row>
          <Pill solid tone="red" icon="block" label={t('editor.soldOut')} />
        </Row>
      )}
    </>
  );
  const marks = [change, isSoldOut && t('editor.soldOut'), waiting === 'edit' && t('editor.unconfirmed')];
  const label = [title, seat && t('courses.seat', { seat }), choices, line.note, stateName, ...marks].filter(Boolean).join(', ');
  return (
    <Row role="group" aria-label={title} gap="xs" style={styles.line}>
      {opens ? (
        <Touch aria-label={label} onPress={() => controls.open({ name: isDraft ? 'unsentLine' : 'sentLine', line })} style={styles.words}>
          {words}
        </Touch>
      ) : (
        <View style={styles.words}>{words}</View>
      )}
      <View style={styles.clock}>{waiting === 'edit' && <Icon name="schedule" size={16} tone="amber" />}</View>
      {isStepped ? (
        <Stepper
          name={name}
          value={qty}
          min={0}
          max={LIMITS.qty}
          onChange={value => (value > qty ? controls.oneMore(line) : controls.oneFewer(line))}
        />
      ) : (
        <View style={styles.state}>{waiting === 'send' ? <NotInKitchenPill /> : <LineStatePill state={state} />}</View>
      )}
      {state === 'ready' && mayServe && waiting !== 'send' && (
        <Button
          variant="soft"
          tone="green"
          label={t('editor.serve')}
          aria-label={t('editor.serveDish', { name })}
          onPress={() => controls.serve(line, true)}
          style={styles.serve}
        />
      )}
    </Row>
  );
}, showsTheSame);

const useStyles = themedStyles(palette => ({
  // As tall as a line with a stepper or a button, so that a change of state moves no other.
  line: { minHeight: size.touch + 3, paddingLeft: space.md, paddingRight: space.sm, borderBottomWidth: 1, borderColor: palette.border },
  words: { flex: 1, justifyContent: 'center', paddingVertical: 2 },
  // It keeps its room, so that a name does not wrap anew at each tap.
  clock: { width: 16 },
  state: { maxWidth: '50%' },
  serve: { paddingHorizontal: space.sm },
}));
