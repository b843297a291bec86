import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import seedrandom from 'seedrandom';
import { distanceKm } from '#rules/geo.js';
import { DAY } from '#rules/time.js';
import { deployment } from '../testing/deployment.js';
import { northbound, storedTimes } from '../testing/situations.js';

const KILLS = 20;
// Small batches are written as rows by the main thread, and large ones as blocks by the devices'.
const BATCHES = [10, 10, 90];
const BATCHES_PER_LIFE = 40;

test('SIGKILL during ingest, 20 times, loses no acknowledged point, and resending doubles nothing', async (t) => {
    const site = await deployment(t);
    let server = await site.serve();
    const user = await site.signUp();
    const cars = await Promise.all(BATCHES.map(() => site.addVehicle(user)));
    const drive = northbound(Date.now() - 10 * DAY, (KILLS + 1) * BATCHES_PER_LIFE * BATCHES.at(-1));
    const acknowledged = new Map(cars.map((car) => [car, 0]));
    const random = seedrandom('kills');
    let cutShort = 0;

    // Like a device: each batch is sent until it is acknowledged.
    async function send(car, batches, onAnswer) {
        const size = BATCHES[cars.indexOf(car)];
        for (let sent = 0; sent < batches; sent++) {
            const from = acknowledged.get(car);
            const points = drive.slice(from, from + size);
            const answer = await car.gateway.request('POST', '/reports', { points }).catch(() => null);
            if (!answer) return (cutShort += 1);
            assert.equal(answer.status, 200);
            assert.ok([0, size].includes(answer.body.accepted), 'a batch is stored whole or not at all');
            assert.equal(answer.body.accepted + answer.body.duplicates, size);
            acknowledged.set(car, from + size);
            onAnswer?.();
        }
    }

    for (let kill = 0; kill < KILLS; kill++) {
        let answersLeft = 3 + Math.floor(random() * 20);
        const dying = server;
        const killSoon = () => --answersLeft === 0 && sleep(random() * 5).then(() => dying.stop('SIGKILL'));
        await Promise.all([...cars.map((car) => send(car, BATCHES_PER_LIFE, killSoon)), dying.exited]);
        server = await site.serve();
        for (const [car, count] of acknowledged) {
            const expected = drive.slice(0, count).map(({ ts }) => ts);
            assert.deepEqual((await storedTimes(user, car)).slice(0, count), expected);
        }
    }
    assert.ok(cutShort >= KILLS, 'the kills fell in the middle of sending');

    for (const car of cars) {
        await send(car, 1);
        const sent = drive.slice(0, acknowledged.get(car));
        for (let from = 0; from < sent.length; from += 1000)
            assert.equal((await car.report(sent.slice(from, from + 1000))).accepted, 0);
        assert.equal((await storedTimes(user, car)).length, sent.length);
        const km = distanceKm(sent[0], sent.at(-1));
        assert.deepEqual(
            (await car.trips()).map((trip) => trip.distanceKm.toFixed(3)),
            [km.toFixed(3)],
        );
        assert.equal((await car.status()).odometerKm, 10000, 'the drive was before the dashboard reading');
    }
});
