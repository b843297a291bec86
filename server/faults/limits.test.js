import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '#rules/time.js';
import { BODY_LIMIT } from '../app.js';
import { REQUESTS_PER_MINUTE } from '../api.js';
import { northbound, storedTimes } from '../testing/situations.js';
import { testServer } from '../testing/testServer.js';
import { STREAMS_PER_USER } from '../stream/stream.js';

test('a body, a batch or a date range past its limit is refused', async (t) => {
    const world = await testServer(t);
    const user = await world.signUp();
    const car = await world.addVehicle(user);
    const headers = { authorization: `Bearer ${car.device.secret}` };
    for (const url of ['/gateway/reports', '/gateway/osmand', '/api/auth/sign-in']) {
        const body = { padding: ' '.repeat(BODY_LIMIT) };
        const response = await world.server.app.inject({ method: 'POST', url, headers, body });
        assert.deepEqual([response.statusCode, response.json()], [413, { message: 'The request is too large' }]);
    }

    const points = northbound(world.now - DAY, 1001);
    const batch = await car.gateway.request('POST', '/reports', { points });
    assert.deepEqual([batch.status, batch.body.fields], [422, { points: 'points may hold at most 1,000' }]);
    assert.deepEqual(await storedTimes(user, car), []);
    assert.equal((await car.report(points.slice(1))).accepted, 1000);

    const range = await user.request('GET', '/reports/mileage?from=2010-01-01&to=2026-01-01');
    assert.deepEqual([range.status, Object.keys(range.body.fields)], [422, ['to']]);
    assert.equal((await user.request('GET', `${car.path}/telemetry?limit=10001`)).status, 422);
});

test('streams are limited for each user', async (t) => {
    const world = await testServer(t);
    const user = await world.signUp();
    const streams = await Promise.all(Array.from({ length: STREAMS_PER_USER }, () => world.events(user)));
    assert.ok(streams.every(({ status }) => status === 200));
    const { status, headers } = await user.request('GET', '/events');
    assert.deepEqual([status, headers['retry-after']], [429, '10']);
    assert.equal((await world.events(await world.signUp())).status, 200);
});

test('the request rate is limited for each address, as a trusted proxy reports it', async (t) => {
    const world = await testServer(t, { env: { TRUST_PROXY: 'loopback' } });
    t.mock.timers.enable({ apis: ['Date'], now: world.now });
    const ask = (ip) => world.server.app.inject({ url: '/api/config', headers: { 'x-forwarded-for': ip } });
    for (let count = 0; count < REQUESTS_PER_MINUTE; count++) assert.equal((await ask('192.0.2.1')).statusCode, 200);
    const refused = await ask('192.0.2.1');
    assert.deepEqual([refused.statusCode, refused.headers['retry-after']], [429, '60']);
    assert.equal((await ask('192.0.2.2')).statusCode, 200);
    t.mock.timers.tick(60001);
    assert.equal((await ask('192.0.2.1')).statusCode, 200);
});
