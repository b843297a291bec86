import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, toIso } from '#rules/time.js';
import { caller } from '../testing/clients.js';
import { upgradedServer } from '../testing/released.js';
import { everyTenSeconds, north, typesOf } from '../testing/scenes.js';

test('after the upgrade from 0.2.0, read marks are each person’s own, and rules and geofences still watch', async (t) => {
    const { released, world } = await upgradedServer(t, '0.2.0');
    const signedIn = (role) =>
        Object.values(released.people)
            .filter(({ answers }) => answers['/me'].role === role)
            .map(({ token }) => caller(world.send, '/api', token));
    const [[owner], [clerk, colleague]] = [signedIn('owner'), signedIn('lender')];
    const marksOf = async (person) => (await person.get('/alerts')).map(({ read }) => read);
    await clerk.post('/alerts/read');
    assert.deepEqual(await marksOf(clerk), [true, true]);
    assert.deepEqual(await marksOf(colleague), [false, true]);

    await world.advance(10 * MINUTE);
    const rushHome = [0.8, 0.5, 0.15, -0.15].map((km) => ({ ...north(km), speedKph: 115 }));
    const points = everyTenSeconds(world.now - MINUTE, rushHome).map((point) => ({ ...point, ts: toIso(point.ts) }));
    await caller(world.send, '/gateway', released.secrets.car).post('/reports', { points });
    assert.deepEqual(typesOf(await owner.get('/alerts?limit=2')).sort(), ['geofence_enter', 'speed']);
});
