import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toIso } from '#rules/time.js';
import { caller } from '../testing/clients.js';
import { invited } from '../testing/people.js';
import { A, assertHas, assertRefused, north, oneCar } from '../testing/scenes.js';
import { VIEWS_PER_MINUTE } from './routes.js';

test('a link shows the name and the latest fix, and nothing else', async (t) => {
    const { world, owner, car } = await oneCar(t, { vehicle: { plate: 'ABC 123' } });
    const link = await owner.post(`${car.path}/links`, { hours: 2 });
    const expiresAt = toIso(world.now + 2 * HOUR);
    assert.equal(link.url, `http://vrs.test/shared#${link.token}`);
    await car.report({ ...A, speedKph: 60, heading: 10, event: 'ignition_on' });
    const { body, headers } = await world.nobody.request('GET', `/shared/${link.token}`);
    assert.deepEqual(body, { nickname: 'Family car', ...A, heading: 10, fixAt: toIso(world.now), expiresAt });
    assertHas(headers, { 'referrer-policy': 'no-referrer', 'cache-control': 'no-store' });

    await world.advance(MINUTE);
    await car.report({ ...north(1), speedKph: 60 });
    const holder = caller(world.send, '/api', link.token);
    assert.ok((await holder.get('/shared')).lat > A.lat);
    await assertRefused(holder.request('GET', '/vehicles'), /Sign in/, 401);
    assertHas((await owner.get('/links'))[0], { id: link.id, createdBy: owner.email, expiresAt, token: undefined });
});

test('a link ends at its time, when it is ended, with its maker’s role and with its vehicle', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const manager = await invited(world, owner, 'manager');
    for (const hours of [0, 24.5]) await assertRefused(owner.request('POST', `${car.path}/links`, { hours }), /Hours/);
    for (const [maker, end] of [
        [owner, () => world.advance(HOUR)],
        [owner, ({ id }) => manager.delete(`/links/${id}`)],
        [manager, () => owner.delete(`/members/${manager.id}`)],
        [owner, () => owner.delete(car.path)],
    ]) {
        const link = await maker.post(`${car.path}/links`, { hours: 1 });
        await world.nobody.get(`/shared/${link.token}`);
        await end(link);
        await assertRefused(world.nobody.request('GET', `/shared/${link.token}`), /Not found/, 404);
        assert.deepEqual(await owner.get('/links'), []);
    }
});

test('views are rate-limited', async (t) => {
    const { world } = await oneCar(t);
    const view = () => world.nobody.request('GET', '/shared/unknown');
    for (let count = 0; count < VIEWS_PER_MINUTE; count++) assert.equal((await view()).status, 404);
    await assertRefused(view(), /Too many/, 429);
});
