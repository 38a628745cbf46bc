import { PERMISSIONS, type Permission } from '@pos/domain/access/permissions';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { SwitchRow } from '../../components/SwitchRow';
import { useView } from '../../hooks/useView';

const GROUP_OF: Record<Permission, 'service' | 'setup' | 'management'> = {
  'orders.create': 'service',
  'orders.discount': 'service',
  'orders.void': 'service',
  'bill.settle': 'service',
  'bill.refund': 'service',
  'kitchen.update': 'service',
  'menu.manage': 'setup',
  'tables.manage': 'setup',
  'stock.manage': 'setup',
  'stock.waste': 'setup',
  'drawer.manage': 'management',
  'reports.view': 'management',
  'staff.manage': 'management',
  'log.view': 'management',
};

interface Props {
  value: readonly Permission[];
  onChange: (permissions: Permission[]) => void;
  locked: boolean;
}

export const PermissionSwitches = ({ value, onChange, locked }: Props): ReactNode => {
  const { t } = useTranslation();
  const held = useView(view => view.grants.permissions);
  return [...new Set(Object.values(GROUP_OF))].map(group => (
    <Card key={group} title={t(`staff.groups.${group}`)}>
      {PERMISSIONS.filter(permission => GROUP_OF[permission] === group).map(permission => (
        <SwitchRow
          key={permission}
          label={t(`staff.permissions.${permission}.name`)}
          hint={t(locked || held.includes(permission) ? `staff.permissions.${permission}.hint` : 'staff.youLack')}
          disabled={locked || !held.includes(permission)}
          value={value.includes(permission)}
          onChange={isOn => onChange(PERMISSIONS.filter(other => (other === permission ? isOn : value.includes(other))))}
        />
      ))}
    </Card>
  ));
};
