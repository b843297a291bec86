// Fleets and gestures that the map's tests share.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { offset } from '#rules/geo.js';
import { DESKTOP, expect, PHONE, startApp } from '../support/app.js';
import { HOME } from '../support/drives.js';

export const SEARCH = 'Vehicle, plate or place';
export const APART = [HOME, offset(HOME, 3, 90), offset(HOME, 3, 180)];

/** One van at each place, reported a minute ago. */
export async function fleetAt(t, places, details) {
    const app = await startApp(t);
    const user = await app.signUp();
    const vans = [];
    for (const [index, place] of places.entries()) {
        vans.push(
            await app.addVehicle(user, {
                nickname: `Van ${index + 1}`,
                plate: `KLM 70${index + 1}`,
                timeZone: 'UTC',
                ...details,
            }),
        );
        if (place) await vans[index].report({ ts: app.store.now - 60000, speedKph: 0, engine: 'off', ...place });
    }
    return { app, user, vans };
}

export function atBothWidths(name, check) {
    for (const viewport of [PHONE, DESKTOP]) test(`${name}, ${viewport.width} wide`, (t) => check(t, viewport));
}

export async function centreOf(locator) {
    const { x, y, width, height } = await locator.boundingBox();
    return [x + width / 2, y + height / 2].map(Math.round);
}

/** On screen, with no panel over it. */
export function expectUncovered(pin) {
    const isOnTop = (element) => {
        const { x, y, width, height } = element.getBoundingClientRect();
        return element.contains(document.elementFromPoint(x + width / 2, y + height / 2));
    };
    return expect.poll(() => pin.evaluate(isOnTop)).toBe(true);
}

/** Gives a `tap` that fails from its fourth use. */
export function threeTaps() {
    let left = 3;
    return (locator) => {
        assert.ok(left-- > 0, 'more than three taps');
        return locator.click();
    };
}

export const card = (ui, name) => ui.page.getByRole('region', { name, exact: true });
