import { roleInput } from '@pos/domain/api/staff';
import type { Role } from '@pos/domain/records/people';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormText } from '../../components/form/fields';
import { Page } from '../../components/Page';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useMayManage } from '../../hooks/staff/useStaff';
import { useAction } from '../../hooks/useAction';
import { useEngine } from '../../hooks/useEngine';
import { useForm } from '../../hooks/useForm';
import { useGoBack } from '../../hooks/useGoBack';
import { roleTitle } from '../../locales/roleTitle';
import { size, space } from '../../theme/tokens';
import { Submit } from '../../components/form/Submit';
import { LeaveGuard } from '../frame/LeaveGuard';
import { LockedRoleNotice } from './LockedRoleNotice';
import { PermissionSwitches } from './PermissionSwitches';

/** With no role, it makes a new one. */
export const RoleForm = ({ role, isHeld }: { role?: Role; isHeld: boolean }): ReactElement => {
  const { t } = useTranslation();
  const engine = useEngine();
  const navigation = useNavigation();
  const goBack = useGoBack();
  const mayManageRole = useMayManage();
  const [asking, setAsking] = useState(false);
  // Taking `staff.manage` from one's own role removes this screen by itself.
  const leave = (): void => {
    if (navigation.isFocused()) goBack();
  };
  const remove = useAction((id: string) => engine.call('deleteRole', { id }).then(leave));
  const title = role ? roleTitle(role.name, t) : '';
  const form = useForm({
    schema: roleInput,
    initial: { name: title, permissions: role?.permissions ?? [] },
    refusalFields: { role_name_taken: 'name' },
    onSubmit: request =>
      (role
        ? engine.call('updateRole', { ...request, id: role.id, name: request.name === title ? role.name : request.name })
        : engine.call('createRole', request)
      ).then(leave),
  });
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
        <Column gap="sm" style={styles.footer}>
          <Submit form={form} label={t('common.save')} />
        </Column>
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

const styles = StyleSheet.create({
  footer: { width: '100%', maxWidth: size.column, alignSelf: 'center', paddingHorizontal: space.md, paddingVertical: space.sm },
});
