import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '#rules/time.js';
import { caller } from '../testing/clients.js';
import { upgradedServer } from '../testing/released.js';
import { assertHas, assertNear, assertRefused, trip } from '../testing/scenes.js';
import { withItem } from '../testing/serviceItems.js';

const at = (t, odometerKm, more) =>
    withItem(t, { everyKm: 8000, ...more }, { vehicle: { odometerKm, odometerAt: null } });

async function drive({ world, car }, km) {
    await world.advance(2 * HOUR);
    await car.report(trip(world.now - HOUR, km));
}

test('a typo in Mark done is questioned, and even confirmed leaves no more than the interval', async (t) => {
    const { owner, path, item, ...scene } = await at(t, 50000);
    assertHas(await assertRefused(owner.request('POST', `${path}/done`, { km: 500000 }), /away/), {
        needsConfirm: true,
    });
    assertHas(await owner.post(`${path}/done`, { km: 500000, confirm: true }), { kmLeft: 8000 });
    await drive(scene, 5);
    assertNear((await item()).kmLeft, 7995);
});

test('an odometer left out follows the removal of a reading, and the false alert does not use up the real one', async (t) => {
    const { owner, path, item, setOdometer, alerts } = await at(t, 50000);
    await owner.delete(`/readings/${(await setOdometer(80000)).id}`);
    const { id } = await setOdometer(80000);
    assert.deepEqual(await alerts(), ['service_due', 'service_due']);
    await owner.post(`${path}/done`);
    await owner.delete(`/readings/${id}`);
    assertHas(await item(), { kmLeft: 8000, lastDoneKm: 50000 });
    assertHas((await owner.get(`${path}/history`))[0], { km: 50000, isKmEstimated: true });
});

for (const lastDoneKm of [undefined, 482000]) {
    test(`a vehicle added at 482,000 for 48,200 counts from the correction, last done at ${lastDoneKm}`, async (t) => {
        const { item, setOdometer, ...scene } = await at(t, 482000, { lastDoneKm });
        await drive(scene, 5);
        await setOdometer(48205);
        assertNear((await item()).kmLeft, 7995);
    });
}

for (const days of [0, 3]) {
    test(`an odometer replaced after ${days} days changes no distance left`, async (t) => {
        const { world, owner, car, path, item, setOdometer } = await at(t, 200000, { lastDoneKm: 195000 });
        await world.advance(days * DAY);
        await owner.post(`${car.path}/odometer`, { km: 0, replaced: true });
        assertHas(await item(), { kmLeft: 3000, dueKm: 3000, lastDoneKm: 195000 });
        await setOdometer(3000);
        assertHas(await item(), { due: true });
        assertHas(await owner.post(`${path}/done`, { km: 3000 }), { kmLeft: 8000, dueKm: 11000 });
    });
}

test('an old receipt only joins the history, and gives the cost its distance', async (t) => {
    const { owner, car, path, alerts } = await at(t, 50000);
    await owner.post(`${path}/done`, { km: 50000, cost: 100.1 });
    assertHas(await owner.post(`${path}/done`, { km: 35000, date: '2025-03-01', cost: '$49.90' }), { kmLeft: 8000 });
    await owner.post(`${car.path}/service-records`, { name: 'Wipers', cost: 150 });
    assert.deepEqual([(await owner.get(`${path}/history`)).map(({ km }) => km), await alerts()], [[50000, 35000], []]);
    assert.deepEqual(await owner.get(`${car.path}/service-cost`), { cost: 300, distanceKm: 15000, costPerKm: 0.02 });
});

test('each record is edited or removed by itself, and “last done” is the newest of them', async (t) => {
    const { owner, path, item } = await at(t, 50000);
    const first = await owner.post(`${path}/done`, { km: 45000, date: '2026-01-01' });
    const second = await owner.post(`${path}/done`, { km: 49000, date: '2026-03-01' });
    await owner.patch(path, { lastDoneKm: 49500 });
    assertHas((await owner.get(`${path}/history`))[0], { id: second.recordId, km: 49500 });

    const undo = () => owner.request('DELETE', `/service-records/${second.recordId}`);
    assert.deepEqual([(await undo()).status, (await undo()).status], [200, 404]);
    const edit = (body) => owner.request('PATCH', `/service-records/${first.recordId}`, body);
    await assertRefused(edit({ km: 450000 }), /higher than a later reading/);
    assertHas((await edit({ km: 46000, shop: 'Depot' })).body, { km: 46000, shop: 'Depot', date: '2026-01-01' });
    assertHas(await item(), { kmLeft: 4000 });
});

test('a late drive from before the service uses none of the new interval', async (t) => {
    const { world, owner, car, path, item } = await at(t, 50000);
    await world.advance(2 * HOUR);
    await owner.post(`${path}/done`);
    await car.report(trip(world.now - HOUR, 5));
    assertNear((await item()).kmLeft, 8000);
    assertNear((await item()).lastDoneKm, 50005);
});

test('items of 0.2.0 keep their cycle, alert no second time, and can still be undone', async (t) => {
    const { released, world } = await upgradedServer(t, '0.2.0');
    const owner = caller(world.send, '/api', released.people.owner.token);
    const alertsBefore = await owner.get('/alerts');
    await world.daily();
    const [tyres, oil] = await owner.get('/service-items');
    assertNear(tyres.kmLeft, -1009);
    assertNear(oil.kmLeft, 7997);
    assertHas(await owner.post(`/service-items/${oil.id}/undo`), {
        lastDoneKm: 1000,
        lastDoneAt: '2025-06-01',
        due: true,
    });
    assert.equal((await owner.get('/alerts')).length, alertsBefore.length);
});
