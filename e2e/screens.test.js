import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { sep } from 'node:path';
import { test } from 'node:test';
import { AxeBuilder } from '@axe-core/playwright';
import { DEMO_PASSWORD, demoAccounts } from '../server/demo/cast.js';
import { caller } from '../server/testing/clients.js';
import { DESKTOP, expect, PHONE, startApp } from './support/app.js';

// Read from the router's own files, so that a new screen cannot be left out.
const ROUTES = readdirSync(new URL('../client/app', import.meta.url), { recursive: true })
    .filter((file) => /(?<!_layout)\.jsx$/.test(file))
    .map((file) => `/${file.split(sep).join('/')}`.replace(/\/\(\w+\)|(\/index)?\.jsx$/g, '') || '/');

const FOR_VISITORS = /^\/(sign-in|sign-up|forgot-password|reset-password|invitation|shared|\+not-found)?$/;
const FOR_LENDERS = /^\/(lender|loans)/;
const FAILURES = /^(Not found|Couldn’t load this|Something went wrong|This link has ended)$/;
const REDIRECTS = { '/': '/sign-in' };

// The button that shows more of a screen: a sheet, a dialog or a form's errors.
const OPENERS = {
    '/sign-up': 'Create account',
    '/vehicles/new': 'Save vehicle',
    '/vehicles/[id]': 'Trunk',
    '/vehicles/[id]/device': /^Change its kind/,
    '/vehicles/[id]/edit': 'Delete vehicle',
    '/vehicles/[id]/links': 'Make a link',
    '/vehicles/[id]/phone': 'Enter it by hand instead',
    '/vehicles/[id]/rules': 'Copy to other vehicles',
    '/vehicles/[id]/service': 'Add item',
    '/groups': 'New group',
    '/people': 'Invite someone',
    '/map': 'Look back',
    '/loans/[id]': 'Record payment',
};

async function signIn(app, email) {
    const { token, user } = await caller(app.send, '/api').post('/auth/sign-in', { email, password: DEMO_PASSWORD });
    return { ...user, ...caller(app.send, '/api', token) };
}

/** What stands for the start of a route. The first that fits is taken. */
async function sampleAddresses(app, owner, lender) {
    const car = (await owner.get('/vehicles')).find(({ nickname }) => nickname === 'Family car');
    const [path, vehicleIds] = [`/vehicles/${car.id}`, [car.id]];
    const first = async (list, user = owner) => (await user.get(list))[0].id;
    const added = async (list, body) => (await owner.post(list, body)).id;
    const { make, model, year, timeZone } = car;
    const withPhone = { ...(await owner.post('/phones', {})), nickname: 'Runabout', make, model, year, timeZone };
    return {
        '/+not-found': '/nowhere',
        '/reset-password': '/reset-password?token=x',
        '/invitation': `/invitation#${(await owner.post('/invitations', { role: 'driver' })).token}`,
        '/shared': `/shared#${(await owner.post(`${path}/links`, { hours: 1 })).token}`,
        '/vehicles/[id]/phone': `/vehicles/${await added('/vehicles', { ...withPhone, odometerKm: 0 })}/phone`,
        '/vehicles/[id]/geofences/[fenceId]': `${path}/geofences/${await first(`${path}/geofences`)}`,
        '/vehicles/[id]': path,
        '/trips/[id]': `/trips/${await first(`${path}/trips`)}`,
        '/landmarks/[id]': `/landmarks/${await first('/landmarks')}`,
        '/marking/rules/[id]': `/marking/rules/${await added('/mark-rules', { vehicleIds, category: 'personal' })}`,
        '/service-plans/[id]': `/service-plans/${await added('/service-plans', { name: 'Wipers', everyMonths: 12, vehicleIds })}`,
        '/loans/[id]': `/loans/${await first('/loans', lender)}`,
    };
}

function addressOf(route, samples) {
    const start = Object.keys(samples).find((sample) => route.startsWith(sample));
    const address = start ? route.replace(start, samples[start]) : route;
    assert.doesNotMatch(address, /\[/, `${route} needs a sample address`);
    return address;
}

async function seriousFindings(page) {
    // Contrast is judged once a sheet has faded in. A spinner never ends.
    await page.waitForFunction(() =>
        document
            .getAnimations()
            .every(({ playState, effect }) => playState !== 'running' || effect.getTiming().iterations === Infinity),
    );
    const { violations } = await new AxeBuilder({ page })
        .setLegacyMode()
        .options({ resultTypes: ['violations'] })
        .analyze();
    const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
    return serious.map(({ id, nodes: [node] }) => `${id}: ${node.html.slice(0, 300)} ${node.failureSummary}`);
}

async function checkScreen(ui, route, address) {
    await ui.page.goto(address);
    await expect(ui.page.getByRole('main').last()).toBeVisible();
    await expect(ui.field('Loading')).toHaveCount(0);
    await expect(ui.page).toHaveURL(REDIRECTS[route] ?? address);
    assert.deepEqual(await seriousFindings(ui.page), []);
    await expect(ui.text(FAILURES)).toHaveCount(route === '/+not-found' ? 1 : 0);
    if (!OPENERS[route]) return;
    await ui.button(OPENERS[route]).press('Enter');
    assert.deepEqual(await seriousFindings(ui.page), []);
}

test('every route opens by its address, and axe finds nothing serious', async (t) => {
    const app = await startApp(t, { accounts: demoAccounts(0) });
    const [owner, lender] = [await signIn(app, 'owner@demo.example'), await signIn(app, 'lender@demo.example')];
    const samples = await sampleAddresses(app, owner, lender);
    const userFor = (route) => (FOR_VISITORS.test(route) ? null : FOR_LENDERS.test(route) ? lender : owner);
    expect(ROUTES).toEqual(expect.arrayContaining(Object.keys(OPENERS)));

    for (const viewport of [PHONE, DESKTOP]) {
        for (const user of [null, owner, lender]) {
            const ui = await app.open(user, 'about:blank', { viewport, serviceWorkers: 'block' });
            for (const route of ROUTES.filter((one) => userFor(one) === user))
                await t.test(`${route}, ${viewport.width} wide`, () =>
                    checkScreen(ui, route, addressOf(route, samples)),
                );
            await ui.window.close();
        }
    }
});
