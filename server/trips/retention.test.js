import assert from 'node:assert/strict';
import { test } from 'node:test';
import seedrandom from 'seedrandom';
import { BACKLOG_PAUSE } from '#rules/status.js';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '#rules/time.js';
import { oneCar } from '../testing/scenes.js';
import { northbound, storedTimes } from '../testing/situations.js';
import { testServer } from '../testing/testServer.js';
import { applyRetention, pruneOldPoints } from './retention.js';

/** Drives that end in every way: by ignition, by a restart in the same instant, and with their end lost. */
function history(random, startTs, drives) {
    const points = [];
    let [ts, lat] = [startTs, 30];
    for (let left = drives; left > 0; left--) {
        const drive = northbound(ts, 10 + Math.floor(random() * 150), lat);
        drive[0].event = 'ignition_on';
        drive[5].event = 'harsh_brake';
        const ending = ['parks', 'restarts', 'is lost'][left % 3];
        if (ending !== 'is lost') Object.assign(drive.at(-1), { event: 'ignition_off', engine: 'off', speedKph: 0 });
        points.push(...drive);
        [ts, lat] = [Date.parse(drive.at(-1).ts), drive.at(-1).lat];
        if (ending === 'parks') points.push({ ts: toIso(ts + HOUR), lat, lon: -97, speedKph: 0, engine: 'off' });
        if (ending !== 'restarts') ts += 2 * HOUR;
    }
    return points;
}

/** Everything that retention has to leave as it was. */
async function kept(user, car) {
    const trips = await Promise.all((await car.trips()).map(({ id }) => user.get(`/trips/${id}`)));
    const [report] = await user.get(`/reports/mileage?from=2026-01-01&to=2026-12-31&vehicleId=${car.id}`);
    return {
        trips: trips.map((trip) => ({
            ...trip,
            id: null,
            vehicleId: null,
            previousId: null,
            nextId: null,
            stops: trip.stops.length,
        })),
        totals: [report.trips, report.distanceKm.toFixed(6)],
        odometerKm: (await car.status()).odometerKm.toFixed(6),
    };
}

for (const hasIgnition of [true, false]) {
    test(`wherever the cut falls, a vehicle ${hasIgnition ? 'with' : 'without'} an ignition wire matches its unpruned twin`, async (t) => {
        const [pruned, twin] = await Promise.all([testServer(t), testServer(t)]);
        const startTs = pruned.now - 20 * DAY;
        const points = history(seedrandom('retention'), startTs, 8);
        const sides = [];
        for (const world of [pruned, twin]) {
            const user = await world.signUp();
            sides.push({
                user,
                car: await world.addVehicle(user, { odometerAt: toIso(startTs - DAY) }, { hasIgnition }),
            });
        }
        const onBoth = (work) => Promise.all(sides.map(work));
        const assertSame = async () => assert.deepEqual(...(await onBoth(({ user, car }) => kept(user, car))));
        // Some points come only after pruning has begun: the newest, and a late one.
        const [newest, late] = [points.splice(-5), points.splice(-3, 1)];
        await onBoth(({ car }) => car.report(points));

        for (let cut = startTs; cut < Date.parse(points.at(-1).ts) + HOUR; cut += 23 * MINUTE + SECOND) {
            await pruneOldPoints(pruned.store, cut);
            await assertSame();
        }
        assert.ok((await storedTimes(sides[0].user, sides[0].car)).length < points.length / 3);
        for (const more of [newest, late, history(seedrandom('later'), pruned.now - DAY, 2)]) {
            for (const { accepted } of await onBoth(({ car }) => car.report(more))) assert.equal(accepted, more.length);
            await assertSame();
        }
        await onBoth(({ car }) => car.report(points));
        await assertSame();
    });

    test(`late points carry on a pruned trip's route ${hasIgnition ? 'with' : 'without'} an ignition wire`, async (t) => {
        const { world, owner, car } = await oneCar(t, { device: { hasIgnition } });
        const startTs = world.now - 20 * DAY;
        const drive = northbound(startTs, 500);
        drive[0].event = 'ignition_on';
        // With the wire, this starts a second trip until the late points show that the first never stopped.
        drive[250].event = 'ignition_on';
        const routeLengths = async () => (await kept(owner, car)).trips.map(({ route }) => route.length);
        await car.report(drive.slice(0, 20), drive.slice(250));
        await pruneOldPoints(world.store, startTs + 10 * MINUTE);
        assert.deepEqual(await routeLengths(), hasIgnition ? [250, 20] : [270]);

        await car.report(drive.slice(20, 250), { ts: startTs + DAY, engine: 'off' });
        const whole = [500];
        assert.deepEqual(await routeLengths(), whole);
        await world.advance(BACKLOG_PAUSE);
        await pruneOldPoints(world.store, world.now);
        assert.deepEqual([await storedTimes(owner, car), await routeLengths()], [[], whole]);
    });
}

test('raw points are kept unless RETENTION_DAYS is set', async (t) => {
    for (const [env, expected] of [
        [{}, 21],
        [{ RETENTION_DAYS: '30' }, 1],
    ]) {
        const world = await testServer(t, { env });
        const user = await world.signUp();
        const car = await world.addVehicle(user);
        await car.report(northbound(world.now - 31 * DAY, 20), { ts: world.now - 29 * DAY, engine: 'off' });
        const before = await kept(user, car);
        await world.daily();
        assert.equal((await storedTimes(user, car)).length, expected);
        assert.deepEqual(await kept(user, car), before);
        assert.equal(before.trips[0].route.length, 20);
    }
});

test('a run with the clock a year ahead deletes nothing', async (t) => {
    const { world, owner, car } = await oneCar(t, { env: { RETENTION_DAYS: '30' } });
    await car.report(northbound(world.now - DAY, 20), { engine: 'off' });
    await world.daily();
    await world.advance(365 * DAY);
    await applyRetention(world.store, 30);
    await world.advance(-365 * DAY);
    assert.equal((await storedTimes(owner, car)).length, 21);
});
