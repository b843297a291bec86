import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE } from '#rules/time.js';
import { caller, PASSWORD } from '../testing/clients.js';
import { assertHas, assertRefused } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';
import { SESSION_LIFETIME } from './sessions.js';

const EMAIL = 'pat@example.com';

async function withAccount(t) {
    const world = await testServer(t);
    const post = (path, body) => world.nobody.request('POST', `/auth/${path}`, body);
    return {
        world,
        post,
        user: await world.signUp(EMAIL),
        signIn: (password = PASSWORD, email = EMAIL) => post('sign-in', { email, password }),
        async resetToken() {
            await post('forgot', { email: EMAIL });
            await world.advance();
            return /token=(\w+)/.exec(world.sent.at(-1).text)[1];
        },
    };
}
const assertSignedOut = (user) => assertRefused(user.request('GET', '/me'), /Sign in/, 401);

test('sign-up always makes an owner, and the profile cannot change that', async (t) => {
    const { post, user } = await withAccount(t);
    const wish = { role: 'lender', orgId: 'any' };
    const { body } = await post('sign-up', { email: 'new@example.com', password: PASSWORD, ...wish });
    assertHas(body.user, { role: 'owner', orgId: null, passwordHash: undefined });
    assertHas(await user.patch('/me', wish), { role: 'owner', orgId: null });
});

test('e-mail addresses ignore case and outer spaces', async (t) => {
    const { post, user, signIn } = await withAccount(t);
    assert.equal((await signIn(PASSWORD, ' Pat@Example.COM ')).body.user.id, user.id);
    await assertRefused(post('sign-up', { email: 'PAT@example.com ', password: PASSWORD }), /already has an account/);
});

test('failed sign-ins are limited for 15 min, and successful ones are not', async (t) => {
    const { world, signIn } = await withAccount(t);
    for (let count = 0; count < 12; count++) assert.equal((await signIn()).status, 200);
    await assertRefused(signIn(PASSWORD, 'unknown@example.com'), /Wrong e-mail or password/, 401);
    for (let count = 0; count < 10; count++) await assertRefused(signIn('wrong'), /Wrong e-mail or password/, 401);
    await assertRefused(signIn(), /Too many/, 429);
    await world.advance(15 * MINUTE);
    assert.equal((await signIn()).status, 200);
});

test('sign-out revokes its own session only, and every session expires', async (t) => {
    const { world, user, signIn } = await withAccount(t);
    const elsewhere = caller(world.send, '/api', (await signIn()).body.token);
    await user.post('/auth/sign-out');
    await assertSignedOut(user);
    await elsewhere.get('/me');
    await world.advance(SESSION_LIFETIME);
    await assertSignedOut(elsewhere);
});

test('no password, session token or delivered reset link is stored as it is', async (t) => {
    const { world, user, resetToken } = await withAccount(t);
    const secrets = [PASSWORD, user.token, await resetToken()];
    for (const table of ['users', 'sessions', 'passwordResets', 'outbox']) {
        const rows = await world.store.db.selectFrom(table).selectAll().execute();
        assert.deepEqual([rows.length, secrets.filter((secret) => JSON.stringify(rows).includes(secret))], [1, []]);
    }
});

test('a reset link works once and within the hour, and revokes every session', async (t) => {
    const { world, post, user, signIn, resetToken } = await withAccount(t);
    const reset = (token) => post('reset', { token, password: 'a new password' });
    const stale = await resetToken();
    await world.advance(HOUR);
    await assertRefused(reset(stale), /expired/);
    const token = await resetToken();
    assert.equal((await reset(token)).status, 200);
    await assertRefused(reset(token), /already used/);
    await assertSignedOut(user);
    assert.deepEqual([(await signIn()).status, (await signIn('a new password')).status], [401, 200]);
});

test('“forgot password” answers the same for any address', async (t) => {
    const { world, post } = await withAccount(t);
    const [known, unknown] = [
        await post('forgot', { email: EMAIL }),
        await post('forgot', { email: 'no@example.com' }),
    ];
    assert.deepEqual([known.status, known.body], [unknown.status, unknown.body]);
    await world.advance();
    assert.deepEqual(
        world.sent.map(({ to }) => to),
        [EMAIL],
    );
});

test('distance and temperature units are separate settings', async (t) => {
    const { user } = await withAccount(t);
    assertHas(await user.patch('/me', { units: 'mi' }), { units: 'mi', tempUnits: 'C' });
    assertHas(await user.patch('/me', { tempUnits: 'F' }), { units: 'mi', tempUnits: 'F' });
});

test('a password reset lifts the lockout', async (t) => {
    const { post, signIn, resetToken } = await withAccount(t);
    for (let count = 0; count < 10; count++) await signIn('wrong');
    await assertRefused(signIn(), /Too many/, 429);
    await post('reset', { token: await resetToken(), password: PASSWORD });
    assert.equal((await signIn()).status, 200);
});

test('sign-up takes its units from the locale', async (t) => {
    const { post } = await withAccount(t);
    const { body } = await post('sign-up', { email: 'new@example.com', password: PASSWORD, locale: 'en-GB' });
    assertHas(body.user, { units: 'mi', tempUnits: 'C' });
});

test('saves of a profile that arrive together all count', async (t) => {
    const { user } = await withAccount(t);
    const saves = [{ channelsOff: ['sms'] }, { channelsOff: ['email'] }, { phone: '+15125550100' }, { name: 'Pat' }];
    await Promise.all(saves.map((save) => user.patch('/me', save)));
    assertHas(await user.get('/me'), { channels: ['push'], phone: '+15125550100', name: 'Pat' });
    assertHas(await user.patch('/me', { channelsOn: ['sms'] }), { channels: ['push', 'sms'] });
});
