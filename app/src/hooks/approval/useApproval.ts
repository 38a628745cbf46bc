import { APPROVABLE, type Approvable } from '@pos/domain/access/permissions';
import type { Colleague } from '@pos/domain/records/people';
import { Refusal } from '@pos/domain/refusal';
import { createContext, useState } from 'react';
import type { Approver } from '../../services/sync/engine';
import type { View } from '../../services/sync/replica/view';
import { useView } from '../useView';

/** What a manager reads before entering their PIN. */
export type Asked = Partial<Record<'qty' | 'discountPct' | 'discountMinor' | 'amountMinor' | 'expectedMinor', number>> & {
  lineId?: string;
  reason?: string;
};

type Attempt = (approver: Approver) => Promise<unknown>;
type AskForApproval = (asked: Asked, attempt: Attempt) => Promise<void>;

/** Set around a sheet whose change the user may not make alone. `usePerform` then asks for a PIN. */
export const ApprovalContext = createContext<AskForApproval | null>(null);

const approversIn = ({ colleagues }: View, permission: Approvable): Colleague[] =>
  Object.values(colleagues).filter(({ pinHolder }) => pinHolder?.approves.includes(permission));

export const useApprovers = (permission: Approvable): Colleague[] => useView(view => approversIn(view, permission));

/** What the user's role lacks, and someone with a PIN could allow. */
export const useAskable = (): Approvable[] =>
  useView(view =>
    APPROVABLE.filter(
      permission => view.acting?.isVerified && !view.grants.permissions.includes(permission) && approversIn(view, permission).length > 0
    )
  );

export interface Question {
  asked: Asked;
  /** Rejects only if the PIN was not taken, so that it can be typed again. Any other outcome goes to the form that asked. */
  answer(approver: Approver): Promise<void>;
  giveUp(): void;
}

const isAboutPin = (error: unknown): boolean =>
  error instanceof Refusal && (error.code === 'wrong_pin' || error.code === 'too_many_requests');

export const useApproval = (): { ask: AskForApproval; question: Question | null } => {
  const [question, setQuestion] = useState<Question | null>(null);
  const ask: AskForApproval = (asked, attempt) =>
    new Promise<void>((resolve, reject) => {
      let isTrying = false;
      setQuestion({
        asked,
        async answer(approver) {
          isTrying = true;
          await attempt(approver)
            .finally(() => (isTrying = false))
            .then(
              () => resolve(),
              (error: Error) => (isAboutPin(error) ? Promise.reject(error) : reject(error))
            );
        },
        giveUp() {
          // A change that is on its way may still be made, so it cannot be called off.
          if (!isTrying) reject(new Refusal('not_approved'));
        },
      });
    }).finally(() => setQuestion(null));
  return { ask, question };
};
