import { soldOutNames } from '@pos/domain/kitchen/soldOut';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Sheet } from '../../components/sheet/Sheet';
import { Text } from '../../components/Text';
import { useAction } from '../../hooks/useAction';
import { useView } from '../../hooks/useView';
import type { Controls } from './sheets';

interface Props {
  /** What the waiter asked to send, and those of them that have sold out. */
  lines: readonly OrderLine[];
  soldOut: readonly OrderLine[];
  /** The later courses, which are held when the rest goes. */
  holding: readonly OrderLine[];
  controls: Controls;
  onClose: () => void;
}

/** Asked before a dish that has sold out goes to the kitchen, which may have kept a portion for it. */
export const SoldOutQuestion = ({ lines, soldOut, holding, controls: { inForm: taps }, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const dishes = useView(view => soldOutNames(soldOut, view.menuItems));
  const rest = lines.filter(line => !soldOut.includes(line));
  const answer = useAction(async (removes: boolean) => {
    onClose();
    for (const line of removes ? soldOut : []) await taps.remove(line);
    if (!removes || rest.length > 0) await taps.send(removes ? rest : lines, holding);
  });
  return (
    <Sheet title={t('kitchen.soldOutDishes', { dishes })} onClose={onClose}>
      <Text>{t('kitchen.soldOutQuestion')}</Text>
      <Button label={t(rest.length > 0 ? 'kitchen.removeAndSend' : 'kitchen.removeSoldOut')} onPress={() => answer.run(true)} />
      <Button variant="soft" tone="amber" label={t('kitchen.sendAnyway')} onPress={() => answer.run(false)} />
    </Sheet>
  );
};
