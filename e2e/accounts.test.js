import assert from 'node:assert/strict';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { text } from 'node:stream/consumers';
import { test } from 'node:test';
import { PASSWORD } from '../server/testing/clients.js';
import { expect, fill, sentMessages, startApp } from './support/app.js';

async function signIn(ui, email, password) {
    await fill(ui, { 'E-mail': email, Password: password });
    await ui.field('Password').press('Enter');
}

test('wrong credentials and a lost network show in line, and the link that was opened is remembered', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const ui = await app.open(null, '/mileage?period=Last%20year');
    await signIn(ui, user.email, 'not the password');
    await expect(ui.text('Wrong e-mail or password')).toBeVisible();
    await ui.window.setOffline(true);
    await signIn(ui, user.email, PASSWORD);
    await expect(ui.text(/Can’t reach the server/)).toBeVisible();
    await ui.window.setOffline(false);
    await ui.button('Sign in').click();
    await expect(ui.page).toHaveURL(/\/mileage\?period=Last/);
});

test('a forgotten password is reset by its e-mail, which signs out other windows and says why', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const other = await app.open(user, '/settings');
    const ui = await app.open(null, '/forgot-password');
    await fill(ui, { 'E-mail': user.email });
    await ui.button('Send reset link').click();
    await expect.poll(() => sentMessages(app, 'email')).toHaveLength(1);

    await ui.page.goto(/http\S+/.exec((await sentMessages(app, 'email'))[0].text)[0]);
    await fill(ui, { 'New password': 'a brand new one' });
    await ui.button('Save password').click();
    await expect(other.page).toHaveURL('/sign-in');
    await expect(other.text(/^You were signed out/)).toBeVisible();
    await expect(other.field('E-mail')).toHaveValue(user.email);
    await signIn(other, user.email, 'a brand new one');
    await expect(other.page).toHaveURL('/settings');
    await signIn(ui, user.email, 'a brand new one');
    await expect(ui.button('Add your first vehicle')).toBeVisible();
});

test('signing out leaves nothing for the next person', async (t) => {
    const app = await startApp(t);
    const [first, second] = [await app.signUp(), await app.signUp()];
    await app.addVehicle(first, { nickname: 'Private car' });
    const ui = await app.open(first, '/vehicles');
    await ui.page.waitForFunction(() => localStorage.fleet?.includes('Private car'));
    await ui.tab('Settings').click();
    await ui.button('Sign out').click();
    await expect(ui.page).toHaveURL('/sign-in');
    await expect(ui.text(/^You were signed out/)).toBeHidden();
    assert.doesNotMatch(
        await ui.page.evaluate(() => JSON.stringify(localStorage)),
        new RegExp(`Private car|${first.token}|${first.email}`),
    );
    assert.equal((await first.request('GET', '/me')).status, 401);
    await signIn(ui, second.email, PASSWORD);
    await expect(ui.button('Add your first vehicle')).toBeVisible();
});

test('signing out with no connection ends the session once there is one', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const ui = await app.open(user, '/settings');
    await ui.page.waitForFunction(() => navigator.serviceWorker.controller);
    await ui.window.setOffline(true);
    await ui.button('Sign out').click();
    await expect(ui.button('Sign in')).toBeVisible();
    assert.equal((await user.request('GET', '/me')).status, 200);

    await ui.window.setOffline(false);
    await ui.page.reload();
    await expect.poll(async () => (await user.request('GET', '/me')).status).toBe(401);
    await ui.page.waitForFunction((token) => !JSON.stringify(localStorage).includes(token), user.token);
});

test('units start from the locale', async (t) => {
    const app = await startApp(t);
    for (const [locale, ...units] of [
        ['en-US', 'Miles', '°F'],
        ['de-DE', 'Kilometres', '°C'],
    ]) {
        const ui = await app.open(null, '/sign-up', { locale });
        await fill(ui, { 'E-mail': `${locale}@example.com`, Password: PASSWORD });
        await ui.button('Create account').click();
        await ui.tab('Settings').click();
        for (const unit of units) await expect(ui.button(unit)).toHaveAttribute('aria-pressed', 'true');
    }
});

test('units and the profile are saved, and used at once', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, { odometerKm: 16093.44 });
    await car.report({ cabinTempC: 20 });
    const ui = await app.open(user, '/settings');
    await ui.button('Miles').click();
    await ui.button('°F').click();
    await fill(ui, { 'Phone for SMS': '12' });
    await ui.button('Save profile').click();
    await expect(ui.text(/^Phone must be a number/)).toBeVisible();
    await fill(ui, { 'Phone for SMS': '(512) 555-0100' });
    await ui.button('Save profile').click();
    await expect.poll(() => user.get('/me')).toMatchObject({ phone: '+15125550100', units: 'mi', tempUnits: 'F' });
    await ui.tab('Vehicles').click();
    await ui.link(/Family car/).click();
    for (const value of ['10,000 mi', '68 °F']) await expect(ui.text(value)).toBeVisible();
});

test('when notifications are denied, the app says so and e-mail takes over', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const ui = await app.open(user, '/alerts', { permissions: [] });
    await expect(ui.text(/alerts come by e-mail instead/)).toBeVisible();
    await expect.poll(() => user.get('/me')).toMatchObject({ pushDenied: true });
    await car.report({ event: 'alarm' });
    await expect.poll(() => sentMessages(app, 'email')).toMatchObject([{ subject: 'Family car: Alarm triggered' }]);
});

test('a crash report carries the failed request, and no password or token', async (t) => {
    const reports = [];
    const sentry = createServer(async (request, response) => {
        reports.push(await text(request));
        response.writeHead(200, { 'access-control-allow-origin': '*' }).end('{}');
    }).listen(0, '127.0.0.1');
    await once(sentry, 'listening');
    t.after(() => sentry.close());
    const host = `127.0.0.1:${sentry.address().port}`;
    const app = await startApp(t, { env: { SENTRY_DSN: `http://key@${host}/1` }, otherOrigins: [`http://${host}`] });
    const user = await app.signUp();
    const ui = await app.open(user, '/reset-password?token=secret-link', { expectsErrors: true });
    await ui.page.waitForFunction(() => window.__SENTRY__?.hub?.getClient());
    await fill(ui, { 'New password': PASSWORD });
    await ui.button('Save password').click();
    await expect(ui.text(/expired or was already used/)).toBeVisible();

    await ui.page.evaluate(
        (token) =>
            void setTimeout(() => {
                throw new Error(`Broke with ${token}`);
            }),
        user.token,
    );
    await expect.poll(() => reports.join()).toContain('Broke with');
    assert.match(reports.join(), /"path":"\/auth\/reset","status":422/);
    for (const secret of [PASSWORD, user.token, 'secret-link']) assert.ok(!reports.join().includes(secret), secret);
});
