// The specification's twelve acceptance checks, in a real browser against the real server.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { offset } from '#rules/geo.js';
import { HOUR, localDate, plusDays } from '#rules/time.js';
import { PASSWORD } from '../server/testing/clients.js';
import { confirmNext, expect, fill, PHONE, sentMessages, startApp } from './support/app.js';
import { HOME, north, tripNorth } from './support/drives.js';

async function parkedCar(t, details, state) {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, details);
    await car.report({
        ts: app.store.now - 60000,
        ...HOME,
        speedKph: 0,
        engine: 'off',
        voltage: 12.6,
        cabinTempC: 14,
        locked: true,
        ...state,
    });
    return { app, user, car };
}

async function financedCar(t, dueInDays) {
    const app = await startApp(t);
    const lender = await app.signUpLender();
    const car = await app.addVehicle(lender);
    const nextDueDate = plusDays(localDate(app.store.now, 'UTC'), dueInDays);
    const loan = await lender.post('/loans', {
        vehicleId: car.id,
        borrowerName: 'Borrower 01',
        borrowerPhone: '+15125550101',
        amountDue: 250,
        nextDueDate,
        frequency: 'monthly',
    });
    return { app, lender, car, loan };
}

test('check 1: adding a vehicle', async (t) => {
    const app = await startApp(t);
    const [device] = await app.addDevices();
    const ui = await app.open(null, '/', { viewport: PHONE });
    await ui.button('Sign up').click();
    await expect(ui.text('Get started')).toBeVisible();
    await fill(ui, { 'E-mail': 'new@example.com', Password: PASSWORD });
    await ui.button('Create account').click();

    await ui.button('Add your first vehicle').click();
    await fill(ui, {
        'Device serial': device.serial,
        'Activation code': 'WRONG234',
        Nickname: 'Family car',
        Make: 'toyo',
        Year: 2021,
        Odometer: '12,500',
    });
    await ui.button('Toyota').click();
    await ui.button('Show the list').nth(1).click();
    await ui.button('Camry').click();
    await ui.button('Save vehicle').click();
    await expect(ui.text(/do not match a registered device/)).toBeVisible();
    await fill(ui, { 'Activation code': device.activationCode });
    await ui.button('Save vehicle').click();
    await expect(ui.link(/Family car/)).toContainText('2021 Toyota Camry');
    await expect(ui.button('Add your first vehicle')).toBeHidden();
});

test('check 2: start and countdown', async (t) => {
    const { app, user, car } = await parkedCar(t);
    const ui = await app.open(user, car.path);
    await ui.button('Start').click();
    await expect(ui.button('Start')).toHaveAttribute('aria-busy', 'true');
    await expect(ui.text('Engine off')).toBeVisible();
    const firstShown = ui.page.waitForFunction(() => document.querySelector('[role=timer]')?.textContent);
    await confirmNext(car, 'start');
    assert.match(await (await firstShown).jsonValue(), /^(10:00|9:5\d)$/);
    await expect(ui.text('Engine running')).toBeVisible();
    await expect(ui.page.getByRole('timer')).toHaveText(/^9:5\d$/);
    await expect(ui.button('Start')).toHaveAttribute('aria-busy', 'false');
});

test('check 3: extend limit', async (t) => {
    const { app, user, car } = await parkedCar(t, { runtimeMin: 30 });
    await car.command('start');
    await confirmNext(car, 'start');
    await app.sim.post('/clock', { advanceSeconds: 120 });
    const ui = await app.open(user, car.path);
    await expect(ui.page.getByRole('timer')).toHaveText(/^2(8:00|7:\d\d)$/);
    await ui.button('Extend').click();
    await expect(ui.text(/limit is 30 min/)).toBeVisible();
    assert.deepEqual(await car.poll(), []);
});

test('check 4: command timeout', async (t) => {
    const { app, user, car } = await parkedCar(t);
    await app.sim.post('/clock', { advanceSeconds: 20 * 60 });
    const ui = await app.open(user, car.path);
    await ui.button('Lock').click();
    await expect.poll(() => user.get(`${car.path}/commands`)).toHaveLength(1);
    await app.sim.post('/clock', { advanceSeconds: 20 });
    await expect(ui.button('Lock')).toHaveAttribute('aria-busy', 'true');
    await app.sim.post('/clock', { advanceSeconds: 10 });
    await expect(ui.text('Vehicle offline – last seen 20 min ago')).toBeVisible();
    assert.deepEqual(await car.poll(), []);
});

test('check 5: geofence exit', async (t) => {
    const { app, user, car } = await parkedCar(t);
    const ui = await app.open(user, `${car.path}/geofences`);
    await ui.button('Add geofence').click();
    await fill(ui, { Name: 'Home', Radius: 50 });
    await ui.button('E-mail').click();
    await ui.button('Save geofence').click();
    await expect(ui.text(/^Radius must be between 100 m and 50 km/)).toBeVisible();
    await fill(ui, { Radius: 200 });
    await ui.button('Save geofence').click();
    await expect(ui.link(/Home/)).toContainText('200 m');

    await car.report([20000, 10000].map((ago) => ({ ts: app.store.now - ago, ...offset(HOME, 0.3, 90) })));
    await ui.tab('Alerts, 1 unread').click();
    await expect(ui.link(/Family car/)).toHaveText([/Left Home/]);
    await expect
        .poll(() => sentMessages(app, 'email'))
        .toMatchObject([{ to: user.email, subject: 'Family car: Left Home' }]);
});

test('check 6: speeding', async (t) => {
    const { app, user, car } = await parkedCar(t);
    const ui = await app.open(user, `${car.path}/rules`);
    await ui.field('Speeding').check();
    await expect(ui.text('Speeding alerts are on')).toBeVisible();
    await fill(ui, { 'Speed limit': 100 });
    await ui.button('Save Speeding').click();
    await expect(ui.button('Save Speeding')).toBeHidden();

    const start = app.store.now - 45000;
    for (let step = 0; step <= 4; step++)
        await car.report({
            ts: start + step * 10000,
            ...north(step * 2.87),
            speedKph: 115,
            event: step ? 'none' : 'ignition_on',
        });
    await ui.tab('Alerts, 1 unread').click();
    await expect(ui.link(/Family car/)).toHaveText([/Speeding at 115 km\/h \(limit 100 km\/h\)/]);
    await ui.link(/Speeding/).click();
    await expect(ui.page).toHaveURL(/\/trips\//);
    await expect(ui.page.getByRole('img', { name: 'Speeding' })).toBeVisible();
    await expect(ui.tab('Alerts')).toBeVisible();
});

test('check 7: alarm alert', async (t) => {
    const { app, user, car } = await parkedCar(t, {}, { alarm: 'armed' });
    const ui = await app.open(user, car.path, { permissions: ['notifications'] });
    await expect(ui.text('Armed')).toBeVisible();
    await expect
        .poll(() => app.store.db.selectFrom('users').select('pushToken').executeTakeFirst())
        .toEqual({ pushToken: expect.any(String) });
    const confirmed = ui.page.waitForResponse(/\/delivered$/);
    await car.report({ event: 'alarm' });
    await expect(ui.text('Family car: Alarm triggered')).toBeVisible({ timeout: 10000 });
    await expect(ui.text('Alarm triggered')).toBeVisible();
    await confirmed;
    await app.sim.post('/clock', { advanceSeconds: 11 });
    assert.deepEqual(await sentMessages(app, 'email'), []);
});

test('check 8: service due', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, {
        odometerKm: 17999,
        odometerAt: new Date(Date.now() - 2 * HOUR).toISOString(),
    });
    const ui = await app.open(user, `${car.path}/service`);
    await ui.button('Add item').click();
    await fill(ui, { Name: 'Oil change', 'Every (distance)': 8000, 'Last done at': 10000 });
    await ui.button('Save item').click();
    await expect(ui.text('1 km left')).toBeVisible();
    await expect(ui.text('Due soon')).toBeVisible();

    await car.report(tripNorth(Date.now() - HOUR, 10));
    await expect(ui.text('18,000 km')).toBeVisible();
    await expect(ui.text('Due')).toBeVisible();
    await car.report(tripNorth(Date.now() - HOUR / 2, 10));
    await app.sim.post('/jobs/daily');
    await ui.tab('Alerts, 1 unread').click();
    await expect(ui.link(/Family car/)).toHaveText([/Oil change is due/]);
});

test('check 9: disable held while running', async (t) => {
    const { app, lender, car } = await financedCar(t, -10);
    await car.report({ ts: app.store.now - 5000, ...HOME, event: 'ignition_on' });
    const ui = await app.open(lender, '/lender');
    await ui.button('Overdue (1)').click();
    await ui.link(/Borrower 01/).click();
    await ui.button('Disable starter').click();
    await ui.button('Disable').click();
    await expect(ui.text(/Disable held until/)).toBeVisible();
    await app.sim.post('/clock', { advanceSeconds: 120 });
    assert.deepEqual(await car.poll(), []);
    assert.equal((await car.status()).starterDisabled, false);

    await car.report({ ...HOME, event: 'ignition_off' });
    await confirmNext(car, 'disable');
    await expect(ui.text('Starter disabled')).toBeVisible();
    await expect(ui.text(/Disable held until/)).toBeHidden();
    assert.equal((await car.status()).starterDisabled, true);
});

test('check 10: start refused while disabled', async (t) => {
    const { app, user, car } = await parkedCar(t, {}, { starterDisabled: true });
    const ui = await app.open(user, car.path);
    await ui.button('Start').click();
    await expect(ui.text('The starter is disabled')).toBeVisible();
    assert.deepEqual(await car.poll(), []);
});

test('check 11: reminder stage 1', async (t) => {
    const { app, lender, loan } = await financedCar(t, 3);
    assert.equal(loan.state, 'current');
    await app.sim.post('/jobs/daily');
    await app.sim.post('/jobs/daily');
    const ui = await app.open(lender, '/lender');
    await ui.button('Stage 1 (1)').click();
    await ui.link(/Borrower 01/).click();
    await expect(ui.text('First reminder by SMS')).toBeVisible();
    expect(await sentMessages(app, 'sms')).toMatchObject([
        { to: '+15125550101', text: expect.stringContaining('$250.00') },
    ]);
});

test('check 12: offline phone', async (t) => {
    const { app, user, car } = await parkedCar(t);
    const ui = await app.open(user, '/vehicles', { viewport: PHONE });
    await expect(ui.link(/Family car/)).toContainText('12.6 V');
    await ui.page.waitForFunction(() => navigator.serviceWorker.controller && localStorage.fleet?.includes('12.6'));
    await ui.window.setOffline(true);
    await expect(ui.text(/Showing the last known values/)).toBeVisible();

    // A cold start: the page itself comes from the browser's own copy.
    await ui.page.goto(car.path);
    await expect(ui.text(/Showing the last known values/)).toBeVisible();
    for (const value of ['12.6 V', '14 °C', 'Locked']) await expect(ui.text(value)).toBeVisible();
    for (const name of ['Start', 'Stop', 'Extend', 'Lock', 'Unlock', 'Trunk', 'Arm', 'Disarm'])
        await expect(ui.button(name)).toBeDisabled();

    await ui.window.setOffline(false);
    await expect(ui.button('Start')).toBeEnabled();
    await expect(ui.text(/Showing the last known values/)).toBeHidden();
});
