// Each situation is read twice: as the status at the time, and a day later, looking back.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { activityOf } from '#rules/status.js';
import { DAY, HOUR, MINUTE, SECOND } from '#rules/time.js';
import { MORNING, phone, placeAt, tracker } from '#rules/trips/script.fixture.js';
import { fromWire } from '#rules/wire.js';
import { assertHas, oneCar } from '../testing/scenes.js';
import { statusesAt } from '../trips/past.js';

const rolledToAHalt = () =>
    tracker()
        .on()
        .drive(1)
        .skip(10 * SECOND, 0.02)
        .off({ speedKph: 6 })
        .repeat(96, (s) => s.skip(5 * MINUTE).say({ engine: 'off' }));

// What the vehicle is doing, at what speed and heading.
const SITUATIONS = {
    'no speeds, southbound': ['wired', tracker().on().drive(-2, { speedKph: null }), 'moving 72 180'],
    'a speed and heading that are always 0': [
        'phone',
        phone().fix().drive(-5, { speedKph: 0, heading: 0 }),
        'moving 60 180',
    ],
    'a speed that the positions do not bear out': [
        'wired',
        tracker().on().drive(1).drive(0.2, { speedKph: 245 }),
        'moving 72 0',
    ],
    'a speed claimed in one place': ['phone', phone().drive(1).stand(3, { speedKph: 36 }), 'parked 0 0'],
    'pulling up': [
        'wired',
        tracker()
            .on()
            .drive(1)
            .skip(10 * SECOND, 0.1)
            .fix(),
        'idling 0 0',
    ],
    'between sparse fixes': [
        'unwired',
        tracker()
            .fix()
            .drive(12, { everyKm: 6 })
            .skip(5 * MINUTE),
        'moving 72 0',
    ],
    'ten minutes after the last fix': [
        'phone',
        phone()
            .drive(2, { kph: 36 })
            .skip(10 * MINUTE),
        'parked 0 0',
    ],
    'a phone asleep': [
        'phone',
        phone()
            .drive(2)
            .stand(1)
            .skip(9 * HOUR),
        'parked 0 0',
    ],
    'a phone lost at speed': ['phone', phone().drive(2, { kph: 100 }).skip(HOUR), 'offline 0 0'],
    'a silent tracker': ['wired', tracker().on().drive(2).off().skip(HOUR), 'offline 0 0'],
    'an ignition_off at 6 km/h, then no fix': ['wired', rolledToAHalt(), 'parked 0 0'],
    'an engine that reads off at speed': ['wired', tracker().on().drive(1).drive(2, { engine: 'off' }), 'moving 72 0'],
    'drift with the engine off': ['wired', tracker().off().stand(1, { engine: 'off', speedKph: 12 }), 'parked 0 0'],
    'an hour with the alarm sounding': [
        'wired',
        tracker().off().skip(MINUTE).say({ event: 'alarm' }).stand(60),
        'alarm 0 0',
    ],
};

for (const [name, [kind, { points, ts }, expected]] of Object.entries(SITUATIONS))
    test(`now and looking back: ${name}`, async (t) => {
        const { world, car } = await oneCar(t, { now: Date.parse(points.at(-1).ts), device: { kind } });
        const read = (status) => `${activityOf(status, ts, kind)} ${Math.round(status.speedKph)} ${status.heading}`;
        await car.report(points);
        await world.advance(ts - world.now);
        assert.equal(read(fromWire(await car.status())), expected);
        await world.advance(DAY);
        await car.report({ ...placeAt(3), speedKph: 50 });
        assert.equal(read((await statusesAt(world.store, [car.id], ts))[0]), expected);
    });

test('a drive uploaded six days late is not moving now', async (t) => {
    const { car } = await oneCar(t, { now: MORNING + 6 * DAY });
    await car.report(tracker().drive(2).points);
    assertHas(await car.status(), { online: true, speedKph: 0 });
});

test('a car that was switched off while rolling can be started', async (t) => {
    const { points, ts } = rolledToAHalt();
    const { car } = await oneCar(t, { now: ts });
    await car.report(points);
    assertHas(await car.command('start'), { state: 'queued' });
});

test('of two fixes in one second the usable one counts, however they arrive', async (t) => {
    const { world, owner } = await oneCar(t);
    const [poor, good] = [
        { ...placeAt(0), accuracyM: 2000, voltage: 12.5 },
        { ...placeAt(3), accuracyM: 10 },
    ];
    for (const batches of [[[poor, good]], [poor, good], [good, poor], [{ ...poor, accuracyM: 900 }, good]]) {
        const car = await world.addVehicle(owner);
        for (const batch of batches) await car.report(batch);
        assertHas(await car.status(), good);
        const [stored, ...others] = await owner.get(`${car.path}/telemetry`);
        assertHas({ ...stored, others }, { ...good, trusted: true, others: [] });
    }
});
