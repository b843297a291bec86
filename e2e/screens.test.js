import assert from 'node:assert/strict';
import { test } from 'node:test';
import { AxeBuilder } from '@axe-core/playwright';
import { DEMO_PASSWORD, demoAccounts } from '../server/demo/cast.js';
import { caller } from '../server/testing/clients.js';
import { DESKTOP, expect, PHONE, startApp } from './support/app.js';

async function signIn(app, email) {
    const { token, user } = await caller(app.send, '/api').post('/auth/sign-in', { email, password: DEMO_PASSWORD });
    return { ...user, ...caller(app.send, '/api', token) };
}

/** For each kind of visitor, `[address, text that shows it has loaded, button that opens more]`. */
async function screensOf(app) {
    const [owner, lender] = [await signIn(app, 'owner@demo.example'), await signIn(app, 'lender@demo.example')];
    const car = `/vehicles/${(await owner.get('/vehicles')).find(({ nickname }) => nickname === 'Family car').id}`;
    const [[trip], [loan]] = [await owner.get(`${car}/trips`), await lender.get('/loans')];
    return new Map([
        [
            null,
            [
                ['/sign-in', 'Welcome back'],
                ['/sign-up', 'Get started'],
                ['/forgot-password', 'Send reset link'],
                ['/reset-password?token=x', 'Save password'],
                ['/nowhere', 'Not found'],
            ],
        ],
        [
            owner,
            [
                ['/vehicles', 'Pickup'],
                ['/vehicles/new', 'Device serial', 'Save vehicle'],
                ['/vehicles/import', 'Choose a CSV file'],
                [car, '7 days ago', 'Trunk'],
                [`${car}/edit`, 'Time zone', 'Delete vehicle'],
                [`${car}/trips`, /^Top \d+/],
                [`${car}/service`, 'Oil change', 'Add item'],
                [`${car}/rules`, 'Speed limit', 'Copy to other vehicles'],
                [`${car}/geofences`, 'Home base'],
                [`${car}/geofences/new`, 'Radius'],
                [`/trips/${trip.id}`, 'Top speed'],
                ['/map', /GeoNames/, 'Look back'],
                ['/mileage', 'Unmarked', 'Custom'],
                ['/mileage', 'Unmarked', 'Export CSV'],
                ['/service', 'Family car · Oil change', 'Add item'],
                ['/alerts', 'Oil change is due'],
                ['/settings', 'Kilometres'],
            ],
        ],
        [
            lender,
            [
                ['/lender', 'Borrower 07'],
                [`/loans/${loan.id}`, 'Payments', 'Record payment'],
                [`/loans/${loan.id}/edit`, 'Borrower name'],
                ['/loans/new', 'Borrower name'],
                ['/loans/import', 'Choose a CSV file'],
                ['/loans/terms', 'Grace days'],
            ],
        ],
    ]);
}

async function seriousFindings(page) {
    const { violations } = await new AxeBuilder({ page }).setLegacyMode().analyze();
    const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
    return serious.map(({ id, nodes }) => `${page.url()} ${id}: ${nodes[0].html.slice(0, 200)}`);
}

for (const viewport of [PHONE, DESKTOP]) {
    test(`every screen opens by its address at ${viewport.width} wide, and axe finds nothing serious`, async (t) => {
        const app = await startApp(t, { accounts: demoAccounts(0) });
        const findings = [];
        for (const [user, screens] of await screensOf(app)) {
            const ui = await app.open(user, '/', { viewport, serviceWorkers: 'block' });
            for (const [address, landmark, opener] of screens) {
                await ui.page.goto(address);
                await expect(ui.text(landmark).first()).toBeVisible();
                await expect(ui.page).toHaveURL(address);
                findings.push(...(await seriousFindings(ui.page)));
                if (!opener) continue;
                await ui.button(opener).click();
                // Contrast is judged once a sheet has faded in.
                await ui.page.waitForTimeout(500);
                findings.push(...(await seriousFindings(ui.page)));
            }
        }
        assert.deepEqual(findings, []);
    });
}
