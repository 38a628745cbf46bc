import type { Approvable } from '@pos/domain/access/permissions';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Choices } from '../../components/Choices';
import { Notice } from '../../components/Notice';
import { PinPad } from '../../components/PinPad';
import { Sheet } from '../../components/sheet/Sheet';
import { useApprovers, type Question } from '../../hooks/approval/useApproval';
import { useFormat } from '../../hooks/useFormat';
import { usePinEntry } from '../../hooks/usePinEntry';

interface Props {
  /** Such as "Void Pie". */
  what: string;
  permission: Approvable;
  question: Question;
}

/** Shows a manager exactly what they are allowing, and takes their PIN. */
export const ApprovalSheet = ({ what, permission, question: { asked, answer, giveUp } }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const choices = useApprovers(permission).map(({ displayName, pinHolder }) => ({ value: pinHolder?.membershipId, label: displayName }));
  const [chosenId, choose] = useState<string>();
  const membershipId = choices.length === 1 ? choices[0]?.value : chosenId;
  const { pad, submit, busy } = usePinEntry(async pin => membershipId && answer({ membershipId, pin, permission }));
  const minor = asked.discountMinor ?? asked.amountMinor ?? asked.expectedMinor;
  const facts = [
    what,
    asked.qty && `× ${asked.qty}`,
    asked.discountPct && t('editor.percent', { pct: asked.discountPct }),
    minor !== undefined && money(minor),
    asked.reason,
  ];
  const approve = (
    <Button
      tone="green"
      label={t('devices.approve')}
      busy={busy}
      disabled={!membershipId || pad.typed === 0}
      onPress={submit}
      style={styles.approve}
    />
  );
  return (
    <Sheet title={t('devices.approval')} footer={approve} onClose={giveUp}>
      <Notice tone="amber" icon="verified-user" message={facts.filter(Boolean).join(' · ')} />
      <Choices label={t('devices.approver')} choices={choices} value={membershipId} onChange={choose} />
      <PinPad {...pad} error={pad.error ?? (!membershipId && pad.typed > 0 ? t('devices.chooseApprover') : null)} />
    </Sheet>
  );
};

const styles = StyleSheet.create({ approve: { flexGrow: 1 } });
