import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '#rules/time.js';
import { runCalendarIfSure } from '../jobs/daily.js';
import { oneLoan } from '../testing/lending.js';
import { A, assertHas, north, oneCar, trip, typesOf } from '../testing/scenes.js';

test('a clock that ran a day ahead leaves no status, command or Live request in the future', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await world.advance(DAY);
    await owner.post('/live');
    const { id } = await car.command('lock');
    await car.poll();
    await car.reply(id);
    await car.command('unlock');
    await world.advance(MINUTE - DAY);

    await car.report({ ...A, locked: false });
    assertHas(await car.status(), { locked: false, updatedAt: toIso(world.now) });
    await world.advance(20 * MINUTE);
    assertHas(await car.status(), { online: false });
    assert.deepEqual(await car.poll(), []);
    await owner.post('/live');
    assert.deepEqual(typesOf(await car.poll()), ['locate']);
});

test('a clock that falls an hour behind has devices keep their reports', async (t) => {
    const { world, car } = await oneCar(t);
    const points = [{ ...north(1), ts: toIso(world.now) }];
    await world.advance();
    await world.advance(-HOUR);
    assert.equal((await car.gateway.request('POST', '/reports', { points })).status, 503);
    await world.advance(HOUR);
    assertHas(await car.report(points), { accepted: 1 });
});

test('one start a year ahead deletes and sends nothing, until a device confirms the date', async (t) => {
    const { world, lender, car } = await oneLoan(
        t,
        { dueIn: 20 },
        { env: { RETENTION_DAYS: '30', LOG_LEVEL: 'silent' } },
    );
    const runAfter = async (ms) => {
        world.now += ms;
        await runCalendarIfSure(world.context, { atAnyHour: true });
        await world.advance();
    };
    const texts = () => world.sent.filter(({ channel }) => channel === 'sms').length;
    await car.report(trip(world.now - HOUR, 1));
    await runAfter(0);
    await runAfter(365 * DAY);
    await runAfter(-365 * DAY);
    assert.deepEqual([(await lender.get(`${car.path}/telemetry`)).length, texts()], [6, 0]);

    world.now += 40 * DAY;
    await car.report(A);
    await runAfter(0);
    assert.equal(texts(), 1);
});
