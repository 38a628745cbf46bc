import { PERMISSIONS, STARTER_ROLES } from '@pos/domain/access/permissions';
import { screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const roles = STARTER_ROLES.map(role => ({ ...role, id: role.name }));
const member = (id, roleId, more) => ({
  id,
  userId: id,
  roleId,
  displayName: id,
  email: `${id}@example.com`,
  status: 'active',
  joinCodeExpiresAt: null,
  ...more,
});

const staffed = options => {
  const app = testApp(options);
  const members = [member('Olga', 'Owner'), member('Ben', 'Cashier')];
  const changed = result => {
    app.api.emit({ type: 'snapshot.stale' });
    return result;
  };
  app.api.answer('listRoles', () => roles);
  app.api.answer('listMembers', () => members);
  app.api.answer('updateRole', changed);
  app.api.answer('createRole', changed);
  app.api.answer('updateMember', ({ id, ...changes }) =>
    changed(
      Object.assign(
        members.find(other => other.id === id),
        changes
      )
    )
  );
  app.api.answer('inviteMember', ({ email, roleId }) => {
    members.push(
      member('new', roleId, { email, userId: null, displayName: null, status: 'invited', joinCodeExpiresAt: '2099-01-01T00:00:00.000Z' })
    );
    return changed({ ...members.at(-1), joinCode: '7K2M-9QXD-4HBT' });
  });
  return { ...app, sent: name => app.api.calls.filter(call => call.name === name).map(call => call.request) };
};

it('invites with a role that was chosen, and shows the code, its link and the invitation', async () => {
  const app = staffed();
  await app.open('staff');
  await app.press('Invite');
  expect(screen.queryByRole('radio', { name: 'Owner' })).toBeNull();
  await app.type('Email', ' Ana+bar@Example.com');
  await app.press('Make join code');
  expect(await screen.findByText('This is required')).toBeOnTheScreen();
  await app.press('Kitchen', 'radio');
  await app.press('Make join code');
  expect(await screen.findByText('7K2M-9QXD-4HBT')).toBeOnTheScreen();
  expect(screen.getByText('http://pos.test/app/join#code=7K2M-9QXD-4HBT&email=ana%2Bbar%40example.com')).toBeOnTheScreen();
  await app.press('Done');
  expect(await screen.findByText('Invited')).toBeOnTheScreen();
});

it('changes a role, asks before it deactivates, and reactivates with the role just chosen', async () => {
  const app = staffed();
  await app.open('staff');
  await app.press(/^Ben/);
  await app.press('Manager', 'radio');
  await app.press('Save');
  await app.press(/^Ben/);
  await app.press('Deactivate');
  expect(app.sent('updateMember')).toEqual([{ id: 'Ben', roleId: 'Manager', seen: { roleId: 'Cashier' } }]);
  await app.press('Deactivate');
  expect(await screen.findByText('Deactivated')).toBeOnTheScreen();

  await app.press(/^Ben/);
  await app.press('Kitchen', 'radio');
  await app.press('Reactivate');
  expect(app.sent('updateMember').at(-1)).toMatchObject({ roleId: 'Kitchen', status: 'active' });
});

it('has a switch for each permission, and saves edits that outlast a lost connection', async () => {
  const app = staffed();
  await app.open('staff/role/Cashier');
  expect(await screen.findAllByRole('switch')).toHaveLength(PERMISSIONS.length);
  await app.press('Give discounts', 'switch');
  await app.setOnline(false);
  await app.press('Settle bills', 'switch');
  await app.setOnline(true);
  await app.press('Save');
  expect(app.sent('updateRole')).toEqual([{ id: 'Cashier', grant: ['orders.discount'], revoke: ['bill.settle'], seen: {} }]);
  expect(screen.queryByText('Discard your changes?')).toBeNull();
});

it('offers nothing that the user may not grant, and says why', async () => {
  const app = staffed({ permissions: ['staff.manage', 'kitchen.update'] });
  await app.open('staff');
  await app.press(/^Ben/);
  expect(screen.getByText(/has a permission that you lack/)).toBeOnTheScreen();
  await app.press('Close');
  await app.press('Add role');
  expect(await screen.findByRole('switch', { name: 'Settle bills' })).toBeDisabled();
  expect(screen.getByRole('switch', { name: 'Work the kitchen screen' })).toBeEnabled();
});
