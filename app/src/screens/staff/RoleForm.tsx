import type { Role } from '@pos/domain/records/people';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormText } from '../../components/form/fields';
import { Page } from '../../components/Page';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useRoleForm } from '../../hooks/staff/useRoleForm';
import { useMayManage } from '../../hooks/staff/useStaff';
import { useGoBack } from '../../hooks/useGoBack';
import { roleTitle } from '../../locales/roleTitle';
import { FormFooter } from '../../components/form/Submit';
import { LeaveGuard } from '../frame/LeaveGuard';
import { LockedRoleNotice } from './LockedRoleNotice';
import { PermissionSwitches } from './PermissionSwitches';

/** With no role, it makes a new one. */
export const RoleForm = ({ role, isHeld }: { role?: Role; isHeld: boolean }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const goBack = useGoBack();
  const mayManageRole = useMayManage();
  const [asking, setAsking] = useState(false);
  // Taking `staff.manage` from one's own role removes this screen by itself.
  const leave = (): void => {
    if (navigation.isFocused()) goBack();
  };
  const title = role ? roleTitle(role.name, t) : '';
  const { form, remove } = useRoleForm(role, leave);
  const { field } = useController({ control: form.control, name: 'permissions' });
  const locked = role !== undefined && !mayManageRole(role);
  return (
    <>
      <Page>
        {locked ? (
          <LockedRoleNotice role={role} />
        ) : (
          <Card>
            <FormText form={form} name="name" label={t('staff.roleName')} />
          </Card>
        )}
        <PermissionSwitches value={field.value} onChange={field.onChange} locked={locked} />
        {role && !locked && (
          <Column gap="none">
            <Button variant="text" tone="red" label={t('staff.deleteRole')} disabled={isHeld} onPress={() => setAsking(true)} />
            {isHeld && (
              <Text center size="sm" tone="quiet">
                {t('staff.roleInUse')}
              </Text>
            )}
          </Column>
        )}
      </Page>
      {!locked && (
        <FormFooter form={form}>
          <Button label={t('common.save')} busy={form.busy} onPress={form.submit} />
        </FormFooter>
      )}
      <LeaveGuard dirty={form.dirty && !remove.busy} />
      {role && asking && (
        <ConfirmSheet
          title={t('staff.deleteRoleTitle', { name: title })}
          confirmLabel={t('common.delete')}
          busy={remove.busy}
          onConfirm={() => remove.run(role.id)}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
};
