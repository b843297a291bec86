import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, SECOND } from '#rules/time.js';
import { assertHas, cruise, everyTenSeconds, north, oneCar, trip, typesOf } from '../testing/scenes.js';

const SPEED = { type: 'speed', params: { limitKph: 100 } };
const NIGHTS = { type: 'after_hours', params: { start: '22:00', end: '06:00', days: [0, 1, 2, 3, 4, 5, 6] } };
const atSpeeds = (from, ...speeds) =>
    everyTenSeconds(
        from,
        speeds.map((speedKph) => ({ speedKph })),
    );

async function withRule(t, rule, options) {
    const scene = await oneCar(t, options);
    return { ...scene, rule: await scene.owner.post(`${scene.car.path}/rules`, rule) };
}

test('speeding fires once after 30 s above the limit, and again only after dropping below it', async (t) => {
    const { world, car, alerts } = await withRule(t, SPEED);
    const points = atSpeeds(world.now - HOUR, 115, 115, 115, 115, 100, 115, 115, 115, 115, 99, 115, 115, 115, 115);
    const counts = [];
    for (const point of points) counts.push(await car.report(point).then(async () => (await alerts()).length));
    assert.deepEqual(counts, [0, 0, 0, 1, 1, 1, 1, 1, 1, 1, 1, 1, 1, 2]);
});

test('exactly the limit is not speeding, and a gap over 60 s restarts the count', async (t) => {
    const { world, car, alerts } = await withRule(t, SPEED);
    await car.report(atSpeeds(world.now - 2 * HOUR, 100, 100, 100, 100, 100));
    await car.report(atSpeeds(world.now - HOUR, 115, 115, 115), atSpeeds(world.now - HOUR + 81 * SECOND, 115, 115));
    assert.deepEqual(await alerts(), []);
});

test('20 min at 150 km/h with a fix every 2 min is one alert', async (t) => {
    const { world, car, alerts } = await withRule(t, SPEED, { device: { kind: 'phone' } });
    for (let step = 0; step <= 10; step++)
        await car.report({
            ts: world.now - HOUR + step * 2 * MINUTE,
            ...north(step * 5),
            speedKph: 150,
            accuracyM: 10,
        });
    assert.deepEqual(await alerts(), ['speed']);
});

test('speeding that arrives backwards still fires exactly once', async (t) => {
    const { world, car, alerts } = await withRule(t, SPEED);
    for (const point of atSpeeds(world.now - HOUR, ...Array(9).fill(115)).reverse()) await car.report(point);
    assert.deepEqual(await alerts(), ['speed']);
});

test('speeding and harsh events count on their trip, mark its route, and their alerts open it', async (t) => {
    const { world, owner, car } = await withRule(t, SPEED);
    await owner.post(`${car.path}/rules`, { type: 'harsh' });
    await owner.patch('/me', { units: 'mi' });
    const points = trip(world.now - HOUR, 2).map((point) => ({ ...point, speedKph: point.speedKph && 142 }));
    await car.report(points, { ...points[8], event: 'harsh_brake' });
    const [{ id, events }] = await car.trips();
    assert.deepEqual([events, typesOf((await owner.get(`/trips/${id}`)).markers)], [2, ['speed', 'harsh_brake']]);
    assert.deepEqual(
        (await owner.get('/alerts')).map(({ message, tripId }) => [message, tripId]),
        [
            ['Family car: Harsh braking', id],
            ['Family car: Speeding at 88 mph (limit 62 mph)', id],
        ],
    );
});

test('deriving trips again raises no alert', async (t) => {
    const { world, owner, car, alerts } = await oneCar(t);
    await car.report(trip(Date.parse('2026-03-03T23:00Z'), 5));
    for (const rule of [NIGHTS, { ...SPEED, params: { limitKph: 50 } }]) await owner.post(`${car.path}/rules`, rule);
    await owner.put(`${car.path}/device/kind`, { kind: 'unwired' });
    await world.advance(MINUTE);
    assert.deepEqual([await alerts(), (await car.trips()).length], [[], 1]);
});

test('a rule that is missing or switched off raises nothing', async (t) => {
    const { world, owner, car, rule, alerts } = await withRule(t, SPEED);
    assertHas(await owner.patch(`/rules/${rule.id}`, { enabled: false }), { ...SPEED, enabled: false });
    await car.report(atSpeeds(world.now - HOUR, 115, 115, 115, 115), { event: 'harsh_accel' });
    assert.deepEqual(await alerts(), []);
});

test('after hours fires once a trip, also for one under way when the window opens', async (t) => {
    const { car, alerts } = await withRule(t, NIGHTS, { vehicle: { timeZone: 'America/Chicago' } });
    const opens = Date.parse('2026-03-03T22:00-06:00');
    const points = trip(opens - MINUTE, 3);
    await car.report(points.slice(0, 6));
    assert.deepEqual(await alerts(), []);
    for (const point of points.slice(6)) await car.report(point);
    assert.deepEqual(await alerts(), ['after_hours']);
    await car.report(trip(opens + HOUR, 1, 3), { ts: opens + 2 * HOUR, engine: 'running' });
    await car.report({ ...points[8], event: 'harsh_brake' });
    assert.deepEqual(await alerts(), ['after_hours', 'after_hours']);
});

test('after hours fires when a late ignition_on shows that a trip ran into the window', async (t) => {
    const { car, alerts } = await withRule(t, NIGHTS);
    const [first, ...rest] = cruise(Date.parse('2026-03-03T21:59Z'), 3);
    await car.report(rest);
    await car.report({ ...first, event: 'ignition_on' });
    assert.deepEqual(await alerts(), ['after_hours']);
});
