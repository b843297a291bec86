import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toIso } from '#rules/time.js';
import { APART, expectUncovered, fleetAt, SEARCH } from './map/scenes.js';
import { confirmNext, expect, fill, PHONE, pinPlace } from './support/app.js';
import { north } from './support/drives.js';

async function coveredIds({ store }) {
    const rows = await store.db.selectFrom('liveSchedules').select('id').where('until', '>', store.now).execute();
    return rows.map(({ id }) => id).sort();
}

const expectLiveOn = (app, vans) => expect.poll(() => coveredIds(app)).toEqual(vans.map(({ id }) => id).sort());

async function cutOff(app, ui) {
    await ui.page.route('**/api/**', (route) => route.abort());
    app.store.events.emit('resync');
    await expect(ui.text(/can’t reach the server/)).toBeVisible();
}

test('Locate now tells a position from an empty answer, a refusal, silence and a lost connection', async (t) => {
    const { app, user, vans } = await fleetAt(t, [...APART, north(50)]);
    await app.sim.post('/clock', { advanceSeconds: 600 });
    const ui = await app.open(user, `/map?follow=${vans[0].id}`, { viewport: PHONE, serviceWorkers: 'block' });
    const under = (name) => ui.page.getByRole('group', { name });
    await ui.button('Locate now').click();
    await confirmNext(vans[0], 'locate', { ts: toIso(app.store.now), ...north(2) });
    await expect.poll(() => pinPlace(ui.pin('Van 1'))).toEqual(north(2));
    await confirmNext(vans[1], 'locate');
    await vans[2].reply((await vans[2].poll(15))[0].id, { ok: false, error: 'GPS is off' });
    await app.sim.post('/clock', { advanceSeconds: 31 });
    await expect(under('Answered without a new position')).toContainText('Van 2');
    await expect(under('Refused')).toContainText('Van 3 · GPS is off');
    await expect(under('No answer from')).toContainText('Van 4 · last seen 10 min ago');
    await expect(ui.text('1 of 4 located')).toBeVisible();
    await expectUncovered(ui.pin('Van 1'));

    await ui.button('Locate now').click();
    await expect(ui.text('0 of 4 located')).toBeVisible();
    await cutOff(app, ui);
    await ui.page.clock.setSystemTime(Date.now() + 40000);
    await expect(under('Not known, because your connection was lost')).toContainText('Van 4', { timeout: 45000 });
    await expect(under('No answer from')).toBeHidden();
});

test('Live asks every 10 s, outlasts other screens, is renewed, and ends by itself', async (t) => {
    const { app, user, vans } = await fleetAt(t, APART);
    const ui = await app.open(user, '/map');
    await ui.button('Choose Van 1').click();
    await ui.button('Live').click();
    await expect(ui.button('Live')).toHaveText(/Live (10:00|9:5\d)/);
    await confirmNext(vans[0], 'locate', { ts: toIso(app.store.now), ...north(1) });
    assert.deepEqual([await vans[0].poll(), await vans[1].poll()], [[], []]);

    await ui.tab('Settings').click();
    await app.sim.post('/clock', { advanceSeconds: 10 });
    await confirmNext(vans[0], 'locate', { ts: toIso(app.store.now), ...north(2) });
    await app.sim.post('/clock', { advanceSeconds: 290 });
    await ui.tab('Map').click();
    await expect.poll(() => pinPlace(ui.pin('Van 1'))).toEqual(north(2));
    await expect(ui.button('Live')).toHaveText(/Live 4:\d\d/);
    await ui.button('Renew for 10 min').click();
    await expect(ui.button('Live')).toHaveText(/Live (10:00|9:5\d)/);

    await app.sim.post('/clock', { advanceSeconds: 600 });
    await expect(ui.button('Live')).toHaveAttribute('aria-pressed', 'false');
    assert.deepEqual(await vans[0].poll(), []);
});

test('Live covers what is ticked, goes on in a hidden tab, and ends when closed or turned off offline', async (t) => {
    const { app, user, vans } = await fleetAt(t, APART);
    const ui = await app.open(user, '/map', { serviceWorkers: 'block' });
    await ui.button('Choose Van 1').click();
    await ui.button('Live').click();
    await expectLiveOn(app, [vans[0]]);
    for (const name of ['Choose Van 2', 'Choose Van 3']) await ui.button(name).click();
    await expect(ui.text('Live and Locate cover 3 vehicles')).toBeVisible();
    await confirmNext(vans[1], 'locate');

    await user.delete(vans[2].path);
    await expect(ui.text('Live and Locate cover 2 vehicles')).toBeVisible();
    await fill(ui, { [SEARCH]: 'Van 2' });
    await expectLiveOn(app, [vans[1]]);
    await expect(ui.text('Live and Locate cover 1 vehicle')).toBeVisible();

    for (const value of ['hidden', 'visible'])
        await ui.page.evaluate((state) => {
            Object.defineProperty(document, 'visibilityState', { value: state, configurable: true });
            document.dispatchEvent(new Event('visibilitychange'));
        }, value);
    await ui.button('All').click();
    await expectLiveOn(app, vans.slice(0, 2));

    await cutOff(app, ui);
    await ui.button('Live').click();
    await expect(ui.text(/^Live will end on the server/)).toBeVisible();
    await ui.page.unrouteAll();
    await expectLiveOn(app, []);

    await ui.button('Live').click();
    await expect(ui.button('Live')).toHaveAttribute('aria-pressed', 'true');
    await ui.page.reload();
    await expectLiveOn(app, []);
});
