import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BACKLOG_PAUSE } from '#rules/status.js';
import { dayRange, HOUR, MINUTE, SECOND } from '#rules/time.js';
import { MORNING, phone, placeAt, tracker } from '#rules/trips/script.fixture.js';
import { assertHas, oneCar } from '../testing/scenes.js';

async function outline({ owner, car }, date = '2026-03-02') {
    const clock = (time) => time?.slice(11, 16) ?? '';
    return (await owner.get(`${car.path}/day?date=${date}`)).map(({ kind, startTs, endTs, idleSeconds }) =>
        [kind, `${clock(startTs)}-${clock(endTs)}`, ...(kind === 'stop' ? [idleSeconds] : [])].join(' '),
    );
}

test('a stop of 3 min shows only within a landmark, also one that is drawn later', async (t) => {
    const scene = await oneCar(t);
    await scene.car.report(tracker().on().drive(6).stand(3).drive(6).stand(7).drive(6).off().points);
    const [trip, ...stops] = ['trip 08:00-08:25', 'stop 08:13-08:20 420', 'stop 08:25- 0'];
    assert.deepEqual(await outline(scene), [trip, ...stops]);
    await scene.owner.post('/landmarks', { name: 'Bakery', ...placeAt(6), radiusM: 100 });
    assert.deepEqual(await outline(scene), [trip, 'stop 08:05-08:08 180', ...stops]);
    const [{ id, idleSeconds }, visit] = await scene.owner.get(`${scene.car.path}/day?date=2026-03-02`);
    assert.deepEqual([visit.place.name, visit.tripId, idleSeconds], ['Bakery', id, 420]);
});

test('a night in a basement is one stop, between a trip on each day', async (t) => {
    const scene = await oneCar(t);
    const running = { engine: 'running' };
    const evening = tracker(MORNING + 10 * HOUR)
        .fix(running)
        .drive(6, running);
    await scene.car.report(
        evening
            .skip(13 * HOUR)
            .fix(running)
            .drive(6, running).points,
    );
    await scene.world.advance(BACKLOG_PAUSE);
    const night = 'stop 18:05-07:05 0';
    assert.deepEqual(await outline(scene), ['trip 18:00-18:05', night]);
    assert.deepEqual(await outline(scene, '2026-03-03'), [night, 'trip 07:05-07:10', 'stop 07:10- 0']);
    assert.deepEqual([await outline(scene, '2026-03-01'), await outline(scene, '2026-03-09')], [[], []]);
});

test('a phone that falls silent ends its trip and begins a stop, unless it turns up further on', async (t) => {
    const scene = await oneCar(t, { now: MORNING + 5 * MINUTE, device: { kind: 'phone' } });
    const script = phone().fix().drive(5);
    await scene.car.report(script.points.splice(0));
    await scene.world.advance(5 * MINUTE);
    assert.deepEqual(await outline(scene), ['trip 08:00-']);
    await scene.world.advance(5 * MINUTE);
    assert.deepEqual(await outline(scene), ['trip 08:00-08:05', 'stop 08:05- 0']);
    await scene.car.report(script.skip(9 * MINUTE, 9).drive(1).points);
    assert.deepEqual(await outline(scene), ['trip 08:00-']);
});

test('a drive with speeds and no positions has an unknown distance, which idling has not', async (t) => {
    const { car } = await oneCar(t);
    const blind = tracker().say({ event: 'ignition_on' });
    blind.repeat(30, () => blind.skip(10 * SECOND).say({ speedKph: 60 })).say({ event: 'ignition_off' });
    await car.report(blind.skip(HOUR).on().stand(5).off().points);
    const [idling, unknown] = await car.trips();
    assertHas(unknown, { distanceKm: 0, distanceUnknown: true, idleSeconds: 0 });
    assertHas(idling, { distanceKm: 0, distanceUnknown: false, idleSeconds: 300 });
});

test('the day on which clocks go forward has 23 hours', () => {
    assert.deepEqual(dayRange('2026-03-08', 'America/Chicago'), {
        from: Date.parse('2026-03-08T06:00Z'),
        to: Date.parse('2026-03-09T05:00Z'),
    });
});

const openTrips = ({ store }) => store.db.selectFrom('trips').select('id').where('closed', '=', 0).execute();

test('an old drive that is still arriving is not ended between two of its points', async (t) => {
    const { world, car } = await oneCar(t);
    await car.report(tracker().on().drive(5).points);
    await world.advance(BACKLOG_PAUSE - 1);
    assert.equal((await openTrips(world)).length, 1);
    await world.advance(1);
    assert.deepEqual(await openTrips(world), []);
});

test('heartbeats without a position keep no trip open, however fast they come', async (t) => {
    const { world, car } = await oneCar(t, { device: { kind: 'phone' } });
    await car.report(phone().fix().drive(5).points, { ts: world.now, voltage: 4 });
    await world.advance(SECOND);
    assert.deepEqual(await openTrips(world), []);
});
