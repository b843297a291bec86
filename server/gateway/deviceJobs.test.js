import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { DAY } from '#rules/time.js';
import { northbound, storedTimes } from '../testing/situations.js';
import { testServer } from '../testing/testServer.js';

const times = (count, make) => Array.from({ length: count }, (_, index) => make(index));

for (const [where, lasting] of [
    ['in memory', false],
    ['on the devices’ thread', true],
])
    test(`a report that cannot be written costs the others in its commit nothing, ${where}`, async (t) => {
        const world = await testServer(t, { lasting, sqlite: true, env: { LOG_LEVEL: 'silent' } });
        const user = await world.signUp();
        const cars = await Promise.all(times(3, () => world.addVehicle(user)));
        await sql`create trigger refusing before insert on points when new."vehicleId" = ${sql.lit(cars[1].id)}
            begin select raise(abort, 'Refused'); end`.execute(world.store.db);

        const points = northbound(world.now - DAY, 60);
        const answers = await Promise.all(cars.map((car) => car.gateway.request('POST', '/reports', { points })));
        assert.deepEqual(
            answers.map(({ status }) => status),
            [200, 500, 200],
        );
        for (const [index, count] of [60, 0, 60].entries())
            assert.equal((await storedTimes(user, cars[index])).length, count);
    });

test('reports and edits of one vehicle, made at once from two threads, lose nothing of each other', async (t) => {
    const world = await testServer(t, { lasting: true });
    const user = await world.signUp();
    const car = await world.addVehicle(user);
    const drive = northbound(world.now - DAY, 1800);
    async function report() {
        for (let from = 0; from < drive.length; from += 60) await car.report(drive.slice(from, from + 60));
    }
    async function edit() {
        for (let runtimeMin = 5; runtimeMin <= 30; runtimeMin++) await user.patch(car.path, { runtimeMin });
    }
    await Promise.all([report(), edit()]);

    const { runtimeMin, odometerKm } = await user.get(car.path);
    const trips = await car.trips();
    assert.deepEqual([runtimeMin, odometerKm, trips.length, trips[0].distanceKm.toFixed(2)], [30, 10000, 1, '200.04']);
});
