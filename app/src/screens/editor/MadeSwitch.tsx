import { allows, SEE_STOCK } from '@pos/domain/access/permissions';
import { wasStarted } from '@pos/domain/orders/lines';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SwitchRow } from '../../components/SwitchRow';
import { useView } from '../../hooks/useView';

interface Props {
  lines: readonly OrderLine[];
  /** Undefined until it is touched, so that it follows the kitchen while the sheet is open. */
  made: boolean | undefined;
  onChange: (made: boolean | undefined) => void;
}

/** Whether dishes that are being struck off have used their ingredients. A restaurant that keeps no stock is not asked. */
export const MadeSwitch = ({ lines, made, onChange }: Props): ReactElement | null => {
  const { t } = useTranslation();
  const started = lines.some(wasStarted);
  // Someone who may not see the stock cannot tell whether there is any.
  const isAsked = useView(view =>
    allows(view.grants, SEE_STOCK) ? Object.keys(view.stockItems).length > 0 && lines.some(line => line.sentAt ?? line.servedAt) : started
  );
  if (!isAsked) return null;
  return (
    <SwitchRow
      label={t('pricing.made')}
      hint={t('pricing.madeHint')}
      value={made ?? started}
      onChange={value => onChange(value === started ? undefined : value)}
    />
  );
};
