import assert from 'node:assert/strict';
import { test } from 'node:test';
import { A, assertHas, assertRefused, oneCar } from '../testing/scenes.js';

test('edits made at once to one geofence or rule are all kept', async (t) => {
    const { owner, car } = await oneCar(t);
    const fence = await owner.post(`${car.path}/geofences`, { name: 'Home', ...A, radiusM: 200 });
    const params = { start: '22:00', end: '06:00', days: [1] };
    const rule = await owner.post(`${car.path}/rules`, { type: 'after_hours', params });
    await Promise.all([
        ...[{ name: 'Depot' }, { radiusM: 500 }, { onExit: false }].map((edit) =>
            owner.patch(`/geofences/${fence.id}`, edit),
        ),
        ...[{ channels: ['sms'] }, { params: { start: '23:00' } }, { params: { end: '05:00' } }].map((edit) =>
            owner.patch(`/rules/${rule.id}`, edit),
        ),
    ]);
    assertHas((await owner.get(`${car.path}/geofences`))[0], { name: 'Depot', radiusM: 500, onExit: false });
    assertHas((await owner.get(`${car.path}/rules`))[0], {
        id: rule.id,
        channels: ['sms'],
        params: { start: '23:00', end: '05:00', days: [1] },
    });
    await assertRefused(owner.request('PATCH', `/rules/${rule.id}`, { params: 'late' }), /params must be/);
});

test('an edit that meets a delete does not bring the rule back', async (t) => {
    const { owner, car } = await oneCar(t);
    const [{ id }] = await owner.get(`${car.path}/rules`);
    await Promise.all([owner.delete(`/rules/${id}`), owner.request('PATCH', `/rules/${id}`, { enabled: false })]);
    assert.deepEqual(await owner.get(`${car.path}/rules`), []);
});
