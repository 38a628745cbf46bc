import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { Row } from '../../components/Stack';

type Reason =
  | 'changedMind'
  | 'mistake'
  | 'soldOut'
  | 'quality'
  | 'dropped'
  | 'cold'
  | 'wrongDish'
  | 'left'
  | 'regular'
  | 'staff'
  | 'birthday'
  | 'complaint';

/** The usual reasons for a void, a remake, a cancellation or a discount, to save typing them. */
export const ReasonChips = ({ reasons, onPick }: { reasons: readonly Reason[]; onPick: (reason: string) => void }): ReactElement => {
  const { t } = useTranslation();
  return (
    <Row wrap>
      {reasons.map(reason => (
        <Chip key={reason} label={t(`editor.reasons.${reason}`)} onPress={() => onPick(t(`editor.reasons.${reason}`))} />
      ))}
    </Row>
  );
};
