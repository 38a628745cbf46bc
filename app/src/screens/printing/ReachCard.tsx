import type { OutputOf } from '@pos/domain/api/endpoints';
import { PAIRING_CODE_MINUTES } from '@pos/domain/api/printing';
import type { PrintAgent, Printer } from '@pos/domain/records/printer';
import type { TFunction } from 'i18next';
import { useState, type ComponentProps, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { Loaded } from '../../components/Loaded';
import { Notice } from '../../components/Notice';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Sheet } from '../../components/sheet/Sheet';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useNewPairingCode, useUnpair } from '../../hooks/printing/usePrinterActions';
import { useFormat } from '../../hooks/useFormat';
import { usePublicUrl } from '../../hooks/usePublicUrl';
import { useServerQuery } from '../../hooks/useServerQuery';

type Setup = OutputOf<'printingSetup'>;

const WHILE_PAIRING_MS = 2000;

const adviceFor = (
  { agents, serverPrints, serverPrinterIds }: Setup,
  printers: Printer[],
  t: TFunction
): ComponentProps<typeof Notice> | null => {
  const beyond = printers.filter(({ id }) => !serverPrinterIds.includes(id));
  const left = beyond.filter(({ state }) => agents.length === 0 || state === 'unattended');
  const names = left.map(({ name }) => name).join(', ');
  if (serverPrints && beyond.length === 0) return { tone: 'green', message: t('printing.reach.byServer') };
  if (agents.length > 0) return names ? { tone: 'amber', message: t('printing.reach.agentDown', { names }) } : null;
  if (serverPrints) return { tone: 'amber', message: t('printing.reach.outsideNetworks', { names }) };
  return { tone: names ? 'amber' : 'blue', message: t('printing.reach.needsAgent') };
};

/** How jobs get from the server to the printers, and what to do if they cannot. */
export const ReachCard = ({ printers }: { printers: Printer[] }): ReactElement => {
  const { t } = useTranslation();
  const { dateTime } = useFormat();
  const serverUrl = usePublicUrl();
  const [pairing, setPairing] = useState<OutputOf<'createPairingCode'>>();
  const [unpairing, setUnpairing] = useState<PrintAgent>();
  const isPairedIn = (setup?: Setup): boolean => Boolean(setup?.agents.some(({ id }) => id === pairing?.id));
  const query = useServerQuery(
    'printingSetup',
    {},
    { refreshOn: ({ type }) => type === 'printer.changed', refreshEveryMs: pairing && WHILE_PAIRING_MS }
  );
  const pair = useNewPairingCode(setPairing);
  const unpair = useUnpair(() => {
    setUnpairing(undefined);
    query.refresh();
  });
  if (isPairedIn(query.data)) setPairing(undefined);
  const range = (printers[0]?.host ?? '192.168.1.0').replace(/\d+$/, '0/24');

  const content = (setup: Setup): ReactElement => {
    const advice = adviceFor(setup, printers, t);
    return (
      <Column gap="md">
        {advice && <Notice {...advice} />}
        {setup.agents.map(agent => (
          <Row key={agent.id}>
            <Column grow gap="none">
              <Text>{agent.name}</Text>
              <Hint text={t('printing.reach.pairedOn', { time: dateTime(agent.pairedAt) })} />
            </Column>
            <Button variant="text" tone="red" label={t('printing.reach.unpair')} onPress={() => setUnpairing(agent)} />
          </Row>
        ))}
        <Button variant="soft" icon="computer" label={t('printing.reach.pair')} busy={pair.busy} onPress={pair.run} />
        {!setup.serverPrints && setup.agents.length === 0 && <Hint text={t('printing.reach.ownServer', { range })} />}
      </Column>
    );
  };

  return (
    <Card title={t('printing.reach.title')}>
      <Loaded query={query}>{content}</Loaded>
      {pairing && (
        <Sheet title={t('printing.reach.pair')} onClose={() => setPairing(undefined)}>
          <Text>{t('printing.reach.pairHint', { minutes: PAIRING_CODE_MINUTES })}</Text>
          <Text selectable bold size="lg">{`restaurant-cloud-pos print ${serverUrl} ${pairing.code}`}</Text>
        </Sheet>
      )}
      {unpairing && (
        <ConfirmSheet
          title={t('printing.reach.unpairTitle', { name: unpairing.name })}
          message={t('printing.reach.unpairHint')}
          confirmLabel={t('printing.reach.unpair')}
          busy={unpair.busy}
          onConfirm={() => unpair.run(unpairing.id)}
          onClose={() => setUnpairing(undefined)}
        />
      )}
    </Card>
  );
};
