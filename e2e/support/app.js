import assert from 'node:assert/strict';
import { after, before } from 'node:test';
import { expect as strictExpect } from 'playwright/test';
import { createOrganization, setStaff } from '../../server/accounts/organizations.js';
import { startDemo } from '../../server/demo/demo.js';
import { addDevices } from '../../server/devices/registry.js';
import { readSettings } from '../../server/settings.js';
import { addVehicle, caller, sendTo, signUp } from '../../server/testing/clients.js';
import { launchBrowser } from './browser.js';

export const PHONE = { width: 390, height: 844 };
export const DESKTOP = { width: 1440, height: 900 };
export const expect = strictExpect.configure({ timeout: 15000 });

let browser;
before(async () => (browser = await launchBrowser()));
after(() => browser.close());

function locators(page) {
    const visible = (locator) => locator.filter({ visible: true });
    const byRole = (role) => (name) => page.getByRole(role, { name, exact: typeof name === 'string' });
    return {
        page,
        button: byRole('button'),
        link: byRole('link'),
        tab: byRole('tab'),
        field: (label) => visible(page.getByLabel(label, { exact: true })),
        text: (text) => visible(page.getByText(text, { exact: typeof text === 'string' })),
        pins: visible(page.locator('.map-pin')),
        pin: (name) => visible(page.locator(`.map-pin[aria-label^="${name},"]`)),
    };
}

/** The real server in memory, and a browser to open it in. A test fails on any page error or request to another host. */
export async function startApp(t, { env, accounts = [], otherOrigins = [] } = {}) {
    const demo = await startDemo(readSettings({ PORT: '0', LOG_LEVEL: 'error', ...env }), { accounts });
    const { store } = demo.context;
    const send = sendTo(demo.url);
    const [windows, faults] = [[], []];
    t.after(async () => {
        await Promise.all(windows.map((window) => window.close()));
        await demo.close();
        assert.deepEqual(faults, []);
    });

    /** Opens `path`, signed in as `user` if there is one. */
    async function open(user, path, { viewport = DESKTOP, expectsErrors, ...options } = {}) {
        const session = JSON.stringify({ state: { token: user?.token ?? null, user: user ?? null }, version: 0 });
        const storageState = {
            cookies: [],
            origins: [{ origin: demo.url, localStorage: [{ name: 'session', value: session }] }],
        };
        const window = await browser.newContext({
            baseURL: demo.url,
            viewport,
            storageState,
            timezoneId: 'UTC',
            locale: 'en-US',
            ...options,
        });
        windows.push(window);
        window.on('request', (request) => {
            const { origin, protocol } = new URL(request.url());
            if (protocol !== 'data:' && ![demo.url, ...otherOrigins].includes(origin))
                faults.push(`Request to ${request.url()}`);
        });
        const page = await window.newPage();
        page.on('pageerror', (error) => expectsErrors || faults.push(error.stack));
        await page.goto(path);
        return { ...locators(page), window };
    }

    return {
        ...demo,
        store,
        send,
        open,
        sim: caller(send, '/sim'),
        signUp: () => signUp(send),
        addDevices: (count = 1) => addDevices(store, { count }),
        /** A vehicle whose device is the test itself. */
        addVehicle: async (user, details, device) =>
            addVehicle(send, user, (await addDevices(store, device))[0], details, () => store.now),
        async signUpLender() {
            const user = await signUp(send);
            await setStaff(
                store,
                user.email,
                (await createOrganization(store, { name: 'Test Finance', timeZone: 'UTC' })).id,
            );
            return { ...user, ...(await user.get('/me')) };
        },
    };
}

export async function fill({ field }, values) {
    for (const [label, value] of Object.entries(values)) await field(label).fill(String(value));
}

/** Takes the device's next command, which must be of that type, and confirms it. */
export async function confirmNext(vehicle, type, point) {
    const commands = await vehicle.poll(15);
    assert.deepEqual(
        commands.map((command) => command.type),
        [type],
    );
    await vehicle.reply(commands[0].id, { ok: true, point });
}

export const sentMessages = async (app, channel) =>
    (await app.sim.get('/messages')).filter((message) => message.channel === channel);
export const pinPlace = (pin) =>
    pin.evaluate(({ dataset }) => ({ lat: Number(dataset.lat), lon: Number(dataset.lon) }));

export async function chooseFile(ui, lines, name = 'list.csv') {
    const choosing = ui.page.waitForEvent('filechooser');
    await ui.button(/^Choose a(nother)? file$/).click();
    await (await choosing).setFiles({ name, mimeType: 'text/csv', buffer: Buffer.from(lines.join('\r\n')) });
}
