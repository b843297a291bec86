// Places, drives and assertions that the server's tests share.
import assert from 'node:assert/strict';
import { offset, roundDegrees } from '#rules/geo.js';
import { SECOND } from '#rules/time.js';
import { testServer } from './testServer.js';

export const A = { lat: 40, lon: -75 };

export function north(km, from = A) {
    const { lat, lon } = offset(from, km, 0);
    return { lat: roundDegrees(lat), lon: roundDegrees(lon) };
}

/** A server with one owner and one car, whose odometer counts every drive that a test can report. */
export async function oneCar(t, { vehicle, device, ...options } = {}) {
    const world = await testServer(t, options);
    const owner = await world.signUp();
    const car = await world.addVehicle(owner, { odometerAt: '2020-01-01', ...vehicle }, device);
    return { world, owner, car, alerts: async () => typesOf(await owner.get('/alerts')).reverse() };
}

/** Gives points times 10 s apart. */
export const everyTenSeconds = (from, points) =>
    points.map((point, index) => ({ ts: from + index * 10 * SECOND, ...point }));

/** Puts ignition_on on the first point and ignition_off on the last. */
export const withIgnition = (points) =>
    points.with(0, { ...points[0], event: 'ignition_on' }).with(-1, { ...points.at(-1), event: 'ignition_off' });

/** Fixes due north at 72 km/h: one each 10 s and 200 m. */
export function cruise(from, km, fromKm = 0) {
    const places = Array.from({ length: Math.round(km * 5) + 1 }, (_, step) => north(fromKm + step / 5));
    return everyTenSeconds(from, places).map((point) => ({ ...point, speedKph: 72 }));
}

/** A whole trip due north that ends standing. */
export function trip(from, km, fromKm = 0) {
    const points = withIgnition(cruise(from, km, fromKm));
    return points.with(-1, { ...points.at(-1), speedKph: 0 });
}

/** Has the device take the one command that waits for it, and confirm it. */
export async function carryOut(car, type) {
    const { id } = await car.command(type);
    assert.deepEqual(typesOf(await car.poll()), [type]);
    await car.reply(id);
    return id;
}

export const typesOf = (records) => records.map(({ type }) => type);

export function assertNear(actual, expected, within = 0.001) {
    assert.ok(Math.abs(actual - expected) <= within, `${actual} is not within ${within} of ${expected}`);
}

/** Compares only the fields that `expected` names. */
export function assertHas(actual, expected) {
    assert.deepEqual(Object.fromEntries(Object.keys(expected).map((field) => [field, actual?.[field]])), expected);
}

export async function assertRefused(pending, message, status = 422) {
    const response = await pending;
    assert.equal(response.status, status, JSON.stringify(response.body));
    assert.match(response.body.message, message);
    return response.body;
}
