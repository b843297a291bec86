import assert from 'node:assert/strict';
import { test } from 'node:test';
import { holdNextSave, loseAnswers, loseEnquiries, strandSaves } from './badLink.js';
import { confirmNext, expect, PHONE, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

const SMALL_PHONE = { width: 375, height: 667 };
const TILES = ['Start', 'Stop', 'Lock', 'Unlock', 'Arm', 'Disarm', 'Extend', 'Trunk'];

async function parkedCar(t, device) {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, {}, device);
    await car.report({ ts: app.store.now - 5000, ...HOME, engine: 'off', locked: true, voltage: 12.6 });
    const open = (options, path = car.path, who = user) =>
        app.open(who, path, { viewport: PHONE, serviceWorkers: 'block', ...options });
    return { app, user, car, open };
}

async function expectClearOfTiles(ui, message) {
    await expect(message).toBeInViewport({ ratio: 1 });
    await expect(async () => {
        const [toast, first, last] = await Promise.all(
            [message, ui.button(TILES[0]), ui.button(TILES.at(-1))].map((part) => part.boundingBox()),
        );
        assert.ok(toast.y + toast.height <= first.y || toast.y >= last.y + last.height);
    }).toPass({ timeout: 3000 });
}

test('the trunk opens by a slide and not by a tap; Disarm confirms by keyboard', async (t) => {
    const { car, open } = await parkedCar(t);
    const ui = await open();
    await ui.button('Trunk').click();
    const slider = ui.button('Slide to open the trunk');
    await slider.click();
    assert.deepEqual(await car.poll(1), []);
    const { x, y, width, height } = await slider.boundingBox();
    await ui.page.mouse.move(x + 30, y + height / 2);
    await ui.page.mouse.down();
    await ui.page.mouse.move(x + width, y + height / 2, { steps: 20 });
    await ui.page.mouse.up();
    await confirmNext(car, 'trunk');
    await expect(ui.text('Trunk open')).toBeVisible();

    await ui.button('Disarm').press('Enter');
    await ui.button('Slide to disarm').press('Enter');
    await confirmNext(car, 'disarm');
    await expect(ui.text('Disarmed')).toBeVisible();
});

test('a device’s refusal is shown as text, and a control that it lacks takes no room', async (t) => {
    const { car, open } = await parkedCar(t, { controls: ['start', 'stop'] });
    const ui = await open();
    await ui.button('Start').click();
    await car.reply((await car.poll(15))[0].id, { ok: false, error: '<b>Hood</b> is open' });
    await expect(ui.text('<b>Hood</b> is open')).toBeVisible();
    await expect(ui.button('Lock')).toHaveCount(0);
});

test('a failure is on its tile and in view, covers no tile, and goes when it is no longer true', async (t) => {
    const { car, open } = await parkedCar(t);
    for (const viewport of [SMALL_PHONE, PHONE]) {
        await car.report({ voltage: 11.2 });
        const ui = await open({ viewport });
        await ui.button('Unlock').click();
        await confirmNext(car, 'unlock');
        await expectClearOfTiles(ui, ui.page.getByRole('status').filter({ hasText: 'Doors unlocked' }));
        await expect(ui.text('Disarmed')).toBeHidden();

        await ui.button('Start').click();
        const failure = ui.page.getByRole('alert');
        await expect(failure).toContainText(/Start failed.*Battery voltage is too low/);
        await expect(ui.button('Start')).toContainText('Failed');
        await expect(ui.text('Doors unlocked')).toHaveCount(0, { timeout: 500 });
        await expectClearOfTiles(ui, failure);

        await car.report({ voltage: 12.6 });
        await expect(failure).toBeHidden();
        await expect(ui.button('Start')).not.toContainText('Failed');
    }
});

test('a double click on a vehicle’s card sends no command', async (t) => {
    const { app, user, car, open } = await parkedCar(t);
    await app.addVehicle(user, { nickname: 'A first car' });
    const ui = await open({}, '/vehicles');
    await expect(ui.link(/Family car/)).toContainText('Locked');
    await ui.link(/Family car/).click();
    const tiles = await Promise.all(TILES.slice(0, 5).map((name) => ui.button(name).boundingBox()));
    await ui.button('Back').click();
    const card = await ui.link(/Family car/).boundingBox();
    const { x, y } = tiles
        .map((tile) => ({ x: tile.x + tile.width / 2, y: tile.y + tile.height / 2 }))
        .find((middle) => middle.y > card.y && middle.y < card.y + card.height);

    await ui.page.mouse.dblclick(x, y, { delay: 80 });
    await expect(ui.button('Start')).toBeVisible();
    assert.deepEqual(await car.poll(1), []);
    await ui.page.mouse.click(x, y);
    assert.equal((await car.poll(15)).length, 1);
});

test('a command that was given up lapses by the server’s clock, and is announced if it arrives in time', async (t) => {
    const { app, car, open } = await parkedCar(t);
    await app.sim.post('/clock', { advanceSeconds: 600 });
    const ui = await open();
    const stranded = await strandSaves(ui, '**/commands');
    async function giveUp() {
        await ui.button('Unlock').click();
        await ui.button('Dismiss').click();
        await expect(ui.page.getByRole('alert')).toContainText(/Unlock unanswered.*may or may not/);
    }

    await giveUp();
    await app.sim.post('/clock', { advanceSeconds: 45 });
    assert.equal((await stranded[0]()).status(), 422);
    assert.deepEqual(await car.poll(), []);

    await giveUp();
    assert.equal((await stranded[1]()).status(), 200);
    await confirmNext(car, 'unlock');
    await expect(ui.text('Doors unlocked')).toBeVisible();
    await expect(ui.page.getByRole('alert')).toBeHidden();
});

test('a lost answer is found out, or else waits for Retry, and the command is sent once', async (t) => {
    const { car, open } = await parkedCar(t);
    const ui = await open();
    await loseAnswers(ui, '**/commands');
    await ui.button('Unlock').click();
    await confirmNext(car, 'unlock');
    await expect(ui.text('Doors unlocked')).toBeVisible();

    await loseEnquiries(ui);
    await ui.button('Lock').click();
    await expect(ui.text(/^Lock Family car: can’t reach the server/)).toBeVisible();
    await confirmNext(car, 'lock');
    await ui.button('Retry').click();
    await expect(ui.button('Retry')).toBeVisible();
    await ui.page.unrouteAll({ behavior: 'wait' });
    await expect(ui.text('Doors locked')).toBeVisible();
    assert.deepEqual(await car.poll(), []);
});

test('a waiting Retry outlasts a restart of the app, and the command is still sent once', async (t) => {
    const { car, open } = await parkedCar(t);
    const ui = await open();
    await loseAnswers(ui, '**/commands');
    await loseEnquiries(ui);
    await ui.button('Lock').click();
    await expect(ui.button('Retry')).toBeVisible();
    await confirmNext(car, 'lock');

    await ui.page.reload();
    await expect(ui.text(/^Lock Family car: no answer came before the app was closed/)).toBeVisible();
    await ui.page.unrouteAll({ behavior: 'wait' });
    await expect(ui.text('Lock Family car: the server received it.')).toBeVisible();
    assert.deepEqual(await car.poll(), []);
});

test('a Stop calls off a Start that is pending, even one that is still on its way', async (t) => {
    const { car, open } = await parkedCar(t);
    const ui = await open();
    const release = await holdNextSave(ui, '**/commands');
    await ui.button('Start').click();
    await Promise.all([ui.page.waitForResponse((answer) => answer.status() === 422), ui.button('Stop').click()]);
    release();
    await expect(ui.text('Start cancelled')).toBeVisible();
    for (const name of ['Start', 'Stop']) await expect(ui.button(name)).toHaveAttribute('aria-busy', 'false');
    assert.deepEqual(await car.poll(), []);
    await expect(ui.page.getByRole('alert')).toBeHidden();
});

test('the dashboard offers each role what it may do, and says who sent each command', async (t) => {
    const { app, user, car, open } = await parkedCar(t);
    async function join(role) {
        const member = await app.signUp();
        await member.post('/invitations/accept', await user.post('/invitations', { role }));
        await member.patch('/me', { name: `The ${role}` });
        return open({}, car.path, member);
    }
    const [manager, driver, viewer] = [await open(), await join('driver'), await join('viewer')];
    await driver.button('Lock').click();
    await confirmNext(car, 'lock');
    await expect(driver.text(/^You · /)).toBeVisible();
    for (const ui of [manager, viewer]) await expect(ui.text(/^The driver · /)).toBeVisible();
    await expect(manager.text('Confirmed')).toBeVisible();

    await expect(viewer.button('Lock')).toBeHidden();
    for (const control of [driver.button('Edit vehicle'), driver.link('Share location')])
        await expect(control).toBeHidden();
});
