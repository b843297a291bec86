// The user's vehicles and their live statuses. A status lives outside React's state, with listeners of its own,
// so that one vehicle's report redraws that vehicle alone.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { create } from 'zustand';
import { fromFleetTables } from '#rules/fleetTables.js';
import { compareNames } from '#rules/names.js';
import { UNKNOWN_STATUS } from '#rules/status.js';
import { fromTables, handleOf } from '#rules/tables.js';
import { read } from './api';
import { onSessionEnd, useSession } from './session';

const CACHE = { key: 'fleet', vehicles: 1000 };
const TRAIL_FIXES = 8;
const SCREENFUL = 24;
// Until `isWhole`, the `vehicles` are those of the cache. Before there are any, there may be the `first` few.
const NOTHING = { vehicles: null, byId: new Map(), first: null, isWhole: false, error: null };

const statuses = new Map();
const listeners = new Map();
// What the open stream has said of each vehicle. It outranks a list, which may have been on its way for seconds.
const streamed = new Map();
let idOf = new Map();
let [revision, loads, cacheTimer] = [0, 0, null];

export const useFleet = create(() => NOTHING);

export const statusOf = (id) => statuses.get(id) ?? UNKNOWN_STATUS;
export const fleetRevision = () => revision;

export function watchStatus(id, listener) {
    listeners.set(id, (listeners.get(id) ?? new Set()).add(listener));
    return () => listeners.get(id).delete(listener);
}

export function saveFleet() {
    clearTimeout(cacheTimer);
    cacheTimer = null;
    const kept = useFleet
        .getState()
        .vehicles?.slice(0, CACHE.vehicles)
        .map((vehicle) => ({ ...vehicle, status: { ...statusOf(vehicle.id), trail: [] } }));
    // The cache is a convenience; a full store must not disturb the live view.
    if (kept) AsyncStorage.setItem(CACHE.key, JSON.stringify(kept)).catch(() => {});
}

function saveSoon() {
    const { vehicles } = useFleet.getState();
    if (vehicles) cacheTimer ??= setTimeout(saveFleet, Math.min(60000, vehicles.length * 50));
}

function setStatus(id, changes) {
    const previous = statusOf(id);
    const status = { ...previous, ...changes };
    const hasMoved = previous.lat != null && (status.lat !== previous.lat || status.lon !== previous.lon);
    if (hasMoved)
        status.trail = [
            ...(previous.trail ?? []).slice(1 - TRAIL_FIXES),
            { lat: previous.lat, lon: previous.lon, ts: previous.fixAt },
        ];
    statuses.set(id, status);
    revision += 1;
    listeners.get(id)?.forEach((listener) => listener());
}

/** A vehicle that is not listed yet is known only by its handle, under which its news waits for it. */
export function applyStatuses(changes) {
    for (const { vehicleId, ...change } of changes) {
        const handle = handleOf(vehicleId);
        streamed.set(handle, Object.assign(streamed.get(handle) ?? {}, change));
        setStatus(idOf.get(handle) ?? vehicleId, change);
    }
    saveSoon();
}

export const applyTables = (tables) => applyStatuses(fromTables(tables));

export const noteStreamLost = () => streamed.clear();

const apart = ({ status, ...vehicle }) => ({ vehicle, status });

/** Keeps the statuses of a list of `{vehicle, status}`, and returns its vehicles by name. */
function takeIn(list) {
    idOf = new Map();
    for (const { vehicle, status } of list) {
        const handle = handleOf(vehicle.id);
        idOf.set(handle, vehicle.id);
        setStatus(vehicle.id, streamed.has(handle) ? { ...status, ...streamed.get(handle) } : status);
    }
    return list.map(({ vehicle }) => vehicle).sort((a, b) => compareNames(a.nickname, b.nickname));
}

function setVehicles(list, more) {
    const vehicles = takeIn(list);
    const byId = new Map(vehicles.map((vehicle) => [vehicle.id, vehicle]));
    useFleet.setState({ vehicles, byId, first: null, error: null, ...more });
    saveSoon();
}

/** Never rejects: a failure is kept as the fleet's `error`. Of two loads at once, the later one counts. */
export async function loadFleet() {
    const load = ++loads;
    try {
        const pieces = await read('/vehicles', { compact: true }, { responseType: 'json' });
        if (load === loads) setVehicles(pieces.flatMap(fromFleetTables), { isWhole: true });
    } catch (error) {
        if (load === loads && useSession.getState().token) useFleet.setState({ error });
    }
}

/** A screenful to show while a large fleet is on its way. A smaller fleet arrives whole just as soon. */
export async function loadFirstVehicles() {
    const { token } = useSession.getState();
    const isWanted = () => !useFleet.getState().vehicles && token === useSession.getState().token;
    if (!isWanted()) return;
    // The whole list reports any failure.
    const list = await read('/vehicles/first', { limit: SCREENFUL }).catch(() => []);
    if (isWanted() && list.length === SCREENFUL) useFleet.setState({ first: takeIn(list.map(apart)) });
}

/** Shows a vehicle that was just saved, without waiting for the whole list. */
export function putVehicle(saved) {
    const others = (useFleet.getState().vehicles ?? []).filter(({ id }) => id !== saved.id);
    setVehicles([...others.map((vehicle) => ({ vehicle, status: {} })), apart(saved)]);
}

export async function restoreFleet() {
    const cached = await AsyncStorage.getItem(CACHE.key)
        .then(JSON.parse)
        .catch(() => null);
    if (cached && !useFleet.getState().vehicles && useSession.getState().token) setVehicles(cached.map(apart));
}

onSessionEnd(() => {
    clearTimeout(cacheTimer);
    [cacheTimer, loads] = [null, loads + 1];
    streamed.clear();
    statuses.clear();
    useFleet.setState(NOTHING);
    AsyncStorage.removeItem(CACHE.key);
});
