import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '#rules/time.js';
import { PASSWORD } from '../testing/clients.js';
import { invited, vehicleNames } from '../testing/people.js';
import { assertHas, assertRefused, oneCar } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';
import { createOrganization, inviteAsOperator } from './organizations.js';

const accept = (user, { token }) => user.request('POST', '/invitations/accept', { token });

test('an invitation says what it gives, and works once even for two people at the same instant', async (t) => {
    const { world, owner } = await oneCar(t);
    const invitation = await owner.post('/invitations', { role: 'driver', note: 'Sam' });
    assert.equal(invitation.url, `http://vrs.test/invitation#${invitation.token}`);
    assertHas(await world.nobody.post('/invitations/preview', invitation), { role: 'driver', invitedBy: owner.email });
    assertHas((await owner.get('/invitations'))[0], { id: invitation.id, note: 'Sam', token: undefined });

    await assertRefused(accept(owner, invitation), /already a member/);
    const rivals = [await world.signUp(), await world.signUp()];
    const answers = await Promise.all(rivals.map((rival) => accept(rival, invitation)));
    assert.deepEqual(answers.map(({ status }) => status).sort(), [200, 422]);
    assert.deepEqual([(await owner.get('/members')).length, await owner.get('/invitations'), world.sent], [2, [], []]);
});

test('an invitation ends after 7 days, when it is cancelled, and with its maker’s role', async (t) => {
    const { world, owner } = await oneCar(t);
    const guest = await world.signUp();
    const invite = (manager) => manager.post('/invitations', { role: 'manager' });
    const old = await invite(owner);
    await world.advance(7 * DAY);
    const cancelled = await invite(owner);
    await owner.delete(`/invitations/${cancelled.id}`);
    const [dismissed, demoted] = [await invited(world, owner, 'manager'), await invited(world, owner, 'manager')];
    const kept = [await invite(dismissed), await invite(demoted)];
    await owner.delete(`/members/${dismissed.id}`);
    await owner.patch(`/members/${demoted.id}`, { role: 'driver' });
    for (const invitation of [old, cancelled, ...kept]) await assertRefused(accept(guest, invitation), /expired/);
});

test('limits name the account’s own vehicles, and hold when those are deleted first', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const foreign = await world.addVehicle(await world.signUp());
    const invite = (body) => owner.request('POST', '/invitations', body);
    await assertRefused(invite({ role: 'viewer', vehicleIds: [foreign.id] }), /Not found/, 404);
    await assertRefused(invite({ role: 'viewer', vehicleIds: [] }), /at least one/);
    await assertRefused(invite({ role: 'manager', vehicleIds: [car.id] }), /cannot be limited/);

    const { body } = await invite({ role: 'viewer', vehicleIds: [car.id] });
    await world.addVehicle(owner);
    await owner.delete(car.path);
    const guest = await world.signUp();
    assert.equal((await accept(guest, body)).status, 200);
    assert.deepEqual(await vehicleNames(guest), []);
});

test('a newcomer works in the account that they joined, and their own car stays their own', async (t) => {
    const { world, owner } = await oneCar(t);
    const driver = await invited(world, owner, 'driver');
    const inUse = async () => (await driver.get('/me')).accounts.filter((account) => account.inUse).length;
    assert.deepEqual([driver.accountId, await inUse()], [owner.accountId, 1]);
    await world.addVehicle(driver, { nickname: 'Mine' });
    assert.deepEqual(await vehicleNames(driver), ['Family car', 'Mine']);
    assert.deepEqual([await vehicleNames(owner), await inUse()], [['Family car'], 2]);
});

test('someone with vehicles stays in their own account, and can name or choose the other', async (t) => {
    const { world, owner } = await oneCar(t);
    const partner = await world.signUp();
    await world.addVehicle(partner);
    const { body } = await accept(partner, await owner.post('/invitations', { role: 'manager' }));
    const headcount = async (headers) => (await partner.get('/members', undefined, headers)).length;
    assert.equal(body.accountId, partner.id);
    assert.deepEqual([await headcount(), await headcount({ account: owner.accountId })], [1, 2]);
    await partner.patch('/me', { accountId: owner.accountId });
    assert.equal(await headcount(), 2);
    await assertRefused(owner.request('PATCH', '/me', { accountId: partner.id }), /Not found/, 404);
    await assertRefused(owner.request('GET', '/members', undefined, { account: partner.id }), /Not found/, 404);
});

test('with SIGN_UP=invited, only an invitation opens a sign-up', async (t) => {
    const world = await testServer(t, { env: { SIGN_UP: 'invited' } });
    const signUp = (name, invitation) =>
        world.nobody.request('POST', '/auth/sign-up', { email: `${name}@example.com`, password: PASSWORD, invitation });
    await assertRefused(signUp('first'), /by invitation/, 403);
    await assertRefused(signUp('first', 'made up'), /expired/);
    const plain = await inviteAsOperator(world.store);
    assertHas((await signUp('first', plain.token)).body.user, { role: 'owner' });
    await assertRefused(signUp('second', plain.token), /already used/);

    const { id } = await createOrganization(world.store, { name: 'Test Finance' });
    const forStaff = await inviteAsOperator(world.store, id);
    await assertRefused(signUp('first', forStaff.token), /already has an account/);
    assertHas((await signUp('second', forStaff.token)).body.user, { role: 'lender', orgId: id, accountId: id });
});
