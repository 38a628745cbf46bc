import { DAY_MS } from '@pos/domain/time/durations';
import { everythingStored } from '../../../testing/everythingStored';
import { newId, openRestaurant, PASSWORD, signUp } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const invited = async (options = {}) => {
  const place = await openRestaurant(server);
  const kitchen = (await place.owner.call('listRoles')).find(role => role.name === 'Kitchen');
  const request = { email: `${newId()}@example.com`, roleId: kitchen.id };
  return { place, owner: place.owner, request, ...(await place.owner.call('inviteMember', request, options)) };
};
const trySignUp = (email, joinCode) => server.attempt('signUp', { email, password: PASSWORD, joinCode });
const BAD_CODE = { status: 422, body: { code: 'bad_join_code' } };

it('joins at sign-up with the invited email and its code, however the two are typed', async () => {
  const { place, email, joinCode } = await invited();
  expect(joinCode).toMatch(/^\w{4}-\w{4}-\w{4}$/);
  const typed = ` ${joinCode.toLowerCase().replaceAll('-', ' ').replaceAll('0', 'o').replaceAll('1', 'l')} `;
  const cook = await signUp(server, { email: ` ${email.toUpperCase()} `, joinCode: typed, displayName: 'Ana' });
  expect((await place.snapshot(cook)).permissions).toEqual(['kitchen.update']);
  expect(await place.owner.call('listMembers')).toContainEqual(
    expect.objectContaining({ email, displayName: 'Ana', status: 'active', joinCodeExpiresAt: null })
  );
  expect((await place.activity()).slice(-3).map(entry => entry.action)).toEqual(['member.invited', 'member.joined', 'user.signed_in']);
});

it('lets nobody in on the email alone, and says only that an invitation waits', async () => {
  const { place, email, joinCode } = await invited();
  const person = await signUp(server, { email });
  expect(await person.call('me')).toEqual({
    user: person.user,
    memberships: [],
    invitationWaiting: true,
    deactivatedBy: [],
    deletionDueAt: null,
  });
  expect((await person.attempt('snapshot', { id: place.id })).status).toBe(404);

  const joined = await person.call('joinRestaurant', { joinCode });
  expect(await person.call('joinRestaurant', { joinCode })).toEqual(joined);
  expect(await person.call('me')).toMatchObject({
    memberships: [{ restaurantId: place.id, roleName: 'Kitchen' }],
    invitationWaiting: false,
  });
  expect((await place.activity()).filter(entry => entry.action === 'member.joined')).toHaveLength(1);
});

it('creates no account for a wrong code, or for the code with another email', async () => {
  const { email, joinCode } = await invited();
  expect(await trySignUp(email, 'AAAA-AAAA-AAAA')).toMatchObject(BAD_CODE);
  expect(await trySignUp(`other-${email}`, joinCode)).toMatchObject(BAD_CODE);
  expect((await server.attempt('signIn', { email, password: PASSWORD })).body.code).toBe('unknown_email');
});

it('does not let a deactivated member back in with their old code', async () => {
  const { owner, id, email, joinCode } = await invited();
  await signUp(server, { email, joinCode });
  await owner.call('updateMember', { id, status: 'deactivated' });
  const { token } = await server.call('signIn', { email, password: PASSWORD });
  expect(await server.attempt('joinRestaurant', { joinCode }, { token })).toMatchObject(BAD_CODE);
  expect((await owner.attempt('reissueInvitation', { id })).body.code).toBe('already_joined');
});

it('ends a code after 7 days, on reissue, on a change of address and on withdrawal', async () => {
  const { owner, id, email, joinCode } = await invited();
  server.advance(7 * DAY_MS);
  expect(await trySignUp(email, joinCode)).toMatchObject(BAD_CODE);
  const second = await owner.call('reissueInvitation', { id });
  expect(await trySignUp(email, joinCode)).toMatchObject(BAD_CODE);
  const third = await owner.call('reissueInvitation', { id, email: `new-${email}` });
  expect(await trySignUp(email, second.joinCode)).toMatchObject(BAD_CODE);
  expect((await trySignUp(third.email, third.joinCode)).status).toBe(201);

  const other = await invited();
  await other.owner.call('withdrawInvitation', { id: other.id });
  expect(await trySignUp(other.email, other.joinCode)).toMatchObject(BAD_CODE);
  expect((await other.owner.attempt('inviteMember', other.request)).status).toBe(201);
});

it('invites an email once in a restaurant, and activates nobody who has not joined', async () => {
  const { owner, request, id } = await invited();
  expect((await owner.attempt('inviteMember', { ...request, email: request.email.toUpperCase() })).body.code).toBe('email_taken');
  expect((await owner.attempt('reissueInvitation', { id, email: owner.user.email })).body.code).toBe('email_taken');
  expect((await owner.attempt('inviteMember', { ...request, email: 'ana@' })).body.fields).toHaveProperty('email');
  expect((await owner.attempt('updateMember', { id, status: 'active' })).body.code).toBe('not_joined');
});

it('limits guesses at a code', async () => {
  const { email, joinCode } = await invited();
  const person = await signUp(server, { email });
  for (let guess = 0; guess < 10; guess++)
    expect(await person.attempt('joinRestaurant', { joinCode: `X${guess}` })).toMatchObject(BAD_CODE);
  expect((await person.attempt('joinRestaurant', { joinCode })).status).toBe(429);
});

it('gives a repeated invitation the same code, yet stores no code', async () => {
  const key = newId();
  const { owner, request, email, joinCode } = await invited({ key });
  expect((await owner.call('inviteMember', request, { key })).joinCode).toBe(joinCode);

  const { token } = await server.call('signIn', { email: owner.user.email, password: PASSWORD });
  expect((await owner.attempt('inviteMember', request, { key, token })).body.code).toBe('key_reused');

  await (await signUp(server, { email })).call('joinRestaurant', { joinCode }, { key: newId() });
  const stored = JSON.stringify(await everythingStored(server));
  expect(stored).toContain(email);
  for (const secret of [joinCode, joinCode.replaceAll('-', ''), owner.token, PASSWORD]) expect(stored).not.toContain(secret);
});
