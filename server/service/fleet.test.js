import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertHas, assertNear, assertRefused } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

async function vansOnPlan(t, count) {
    const world = await testServer(t);
    const owner = await world.signUp();
    const vans = [];
    for (let n = 1; n <= count; n++)
        vans.push(await world.addVehicle(owner, { nickname: `Van ${n}`, odometerKm: 50000 }));
    const vehicleIds = vans.map(({ id }) => id);
    const { id } = await owner.post('/service-plans', { name: 'Oil change', everyKm: 8000, vehicleIds });
    const items = await owner.get(`/service-items?planId=${id}&sort=vehicle`);
    const upload = (lines, query) =>
        owner.post(`/service-records/import?${query}`, lines.join('\r\n'), { 'content-type': 'text/csv' });
    const left = async (query = '') => (await owner.get(`/service-items?${query}`)).map(({ kmLeft }) => kmLeft);
    return { world, owner, vans, items, upload, left, plan: `/service-plans/${id}` };
}

test('the fleet’s list is ordered by how far over, and is filtered, searched and counted', async (t) => {
    const { world, owner, vans, items, left } = await vansOnPlan(t, 5);
    for (const [index, lastDoneKm] of [41990, 33000, 42500, 41000].entries())
        await owner.patch(`/service-items/${items[index].id}`, { lastDoneKm });
    assert.deepEqual(await left(), [-9000, -1000, -10, 500, 8000]);
    assert.deepEqual(await left('limit=2&offset=1'), [-1000, -10]);
    assert.deepEqual([await left('show=upcoming'), await left('q=OIL van 2')], [[500], [-9000]]);
    assertHas(await owner.get('/service-items/summary'), { all: 5, due: 3, upcoming: 1, cost: 0 });

    const viewer = await world.signUp();
    await viewer.post(
        '/invitations/accept',
        await owner.post('/invitations', { role: 'viewer', vehicleIds: [vans[0].id] }),
    );
    await owner.post(`/service-items/${items[1].id}/done`, { cost: 170 });
    assertHas(await viewer.get('/service-items/summary?q=van'), { all: 1, cost: 0 });
    assert.deepEqual([(await viewer.get('/service-items')).length, await viewer.get('/service-costs')], [1, []]);
    assert.deepEqual(await owner.get('/service-costs?sort=costPerKm'), [
        { id: vans[1].id, cost: 170, distanceKm: 17000, costPerKm: 0.01 },
    ]);
});

test('a plan is edited and removed once; an item with its own interval leaves it, and records stay', async (t) => {
    const { owner, vans, items, plan, left } = await vansOnPlan(t, 3);
    await owner.post(`/service-items/${items[0].id}/done`, { km: 49000, date: '2026-02-01' });
    await owner.patch(`/service-items/${items[2].id}`, { everyKm: 3000 });
    await assertRefused(owner.request('PATCH', plan, { everyKm: null }), /distance.*months/);
    assertHas(await owner.patch(plan, { name: 'Oil', everyKm: 10000 }), { vehicles: 2 });
    assert.deepEqual(await left('sort=vehicle'), [9000, 10000, 3000]);

    await owner.delete(plan);
    assert.deepEqual([await left(), await owner.get('/service-plans')], [[3000], []]);
    await owner.post('/service-plans', { name: 'oil', everyKm: 5000, vehicleIds: [vans[0].id] });
    assert.deepEqual(await left('sort=vehicle'), [4000, 3000]);
});

test('a LubeLogger file is read in the chosen unit, adds nothing twice, and raises no alert', async (t) => {
    const { world, owner, vans, upload } = await vansOnPlan(t, 1);
    const file = [
        'Date,Description,Cost,Notes,Odometer,Tags,extrafield_Shop',
        '6/15/2025,Oil Change,$45.99,"5W-30\nNew filter",25000,,Depot',
        '7/1/2025,Wipers,"$1,020.00",,0,,',
        '8/1/2025,Tyres,$400.00,,49000,,',
        '8/1/2026,Tyres,,,,,',
    ];
    assert.match((await upload(file, 'preview=true')).rows[0].fields.vehicleId, /choose one/);
    const query = `vehicleId=${vans[0].id}&units=mi`;
    const { added, rows } = await upload(file, query);
    assert.deepEqual([added, ...rows.slice(2).map(({ fields }) => Object.keys(fields))], [2, ['km'], ['date']]);
    assertHas(await upload(file, query), { added: 0, skipped: { 'already recorded': 2 } });

    const [wipers, oil] = await owner.get(`${vans[0].path}/service-records`);
    assertHas(wipers, { date: '2025-07-01', cost: 1020, itemId: null, isKmEstimated: true });
    assertHas(oil, { name: 'Oil change', cost: 45.99, shop: 'Depot', note: '5W-30 New filter' });
    assertNear(oil.km, 40233.6);
    await world.daily();
    assert.deepEqual([(await vans[0].status()).serviceDue, await owner.get('/alerts')], [1, []]);
});

test('an export is read back whole by another account, and adds nothing to its own', async (t) => {
    const [from, to] = [await vansOnPlan(t, 2), await vansOnPlan(t, 2)];
    for (const { id } of from.items)
        await from.owner.post(`/service-items/${id}/done`, {
            km: 45000.5,
            date: '2026-01-02',
            cost: 1.25,
            note: '=1+1, "x"',
        });
    const file = await from.owner.get('/service-records/export');
    assert.deepEqual([(await from.upload([file])).added, (await to.upload([file])).added], [0, 2]);
    assert.equal(await to.owner.get('/service-records/export'), file);
});

test('a row of totals is no record, but one from a shop called Total is', async (t) => {
    const { vans, upload } = await vansOnPlan(t, 1);
    const [{ nickname }] = vans;
    const lines = [
        'Vehicle,Date,Work done,Cost,Shop',
        `${nickname},2026-01-15,Wipers,20,Total`,
        `${nickname},,Bulb,5,Total`,
        'Total,,,25,',
    ];
    assertHas(await upload(lines, 'preview=true'), { ready: 1, faulty: 1 });
});
