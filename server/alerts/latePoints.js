// A drive that arrives after newer points is judged apart from the present, among the stored points around it.
import { followFence, followStay, startingSide } from '#rules/geofences.js';
import { sightingOf } from '#rules/sightings.js';
import { followSpeeding } from '#rules/speeding.js';
import { MINUTE } from '#rules/time.js';
import { readPoints } from '../points/points.js';
import { crossingAlert, speedAlert } from './found.js';
import { raiseAlerts } from './raise.js';

// Enough for the 30 s of speeding at one fix a second.
const NEIGHBOURS = 64;
// A backlog is one or two runs of points. This bounds the cost of a batch strewn over a whole history.
const MOST_RUNS = 20;
// A late fix this close before a crossing is what shows it. One from longer before says nothing of when it happened.
const LEAD_IN = MINUTE;

const hasPointIn = (points, from, to) => points.some(({ ts }) => ts >= from && ts <= to);

/** Each find has the span, `from` and `to`, in which an alert already filed would be this same event. */
function speedingIn(points, late) {
    const finds = new Map();
    let stretch = null;
    for (const point of points) {
        stretch = followSpeeding(stretch, point);
        if (!stretch?.firedAt) continue;
        if (!finds.has(stretch.from))
            finds.set(stretch.from, { alert: speedAlert(point, stretch), from: stretch.from });
        finds.get(stretch.from).to = stretch.to;
    }
    return [...finds.values()].filter(({ alert, from }) => hasPointIn(late, from, alert.ts));
}

function followAll(fence, fixes) {
    let side = startingSide(fence, fixes[0]);
    const crossings = [];
    const take = (step) => {
        side = step.side;
        if (step.crossing) crossings.push(step.crossing);
    };
    fixes.forEach((fix, index) => {
        take(followStay(side, fix.ts));
        take(followFence(side, fence, fix, fixes[index - 1]));
    });
    return crossings;
}

function crossingsIn(fence, fixes, late) {
    return followAll(fence, fixes).flatMap((crossing, index, all) => {
        const alert = crossingAlert(fence, crossing);
        if (!alert || !hasPointIn(late, crossing.since - LEAD_IN, crossing.ts)) return [];
        const to = all[index + 1]?.since ?? fixes.at(-1).ts;
        // The present may be one fix short of finding this same crossing.
        const { inside, across } = fence.side;
        if (across && inside !== crossing.inside && across.ts <= to) across.isFiled = true;
        return { alert, from: crossing.since, to };
    });
}

/** An event that was noticed only afterwards is moved to when it happened, and nobody is told twice. */
async function file(tx, vehicle, { alert, from, to }) {
    const [source] = alert.cause.split(' ');
    const filed = await tx.db
        .selectFrom('alerts')
        .select(['id', 'ts'])
        .where('vehicleId', '=', vehicle.id)
        .where('ts', '>=', from)
        .where('ts', '<=', to)
        .where('type', '=', alert.type)
        .where('cause', 'like', `${source} %`)
        .orderBy('ts')
        .executeTakeFirst();
    if (!filed) vehicle.alerts.push(alert);
    else if (alert.ts < filed.ts) {
        const redated = { ts: alert.ts, cause: alert.cause, details: JSON.stringify(alert.details) };
        await tx.db.updateTable('alerts').set(redated).where('id', '=', filed.id).execute();
    }
}

async function pointsAround(tx, vehicle, late) {
    const start = late[0].key - 1;
    const before = await readPoints(tx, vehicle.id, { upTo: start, limit: NEIGHBOURS, newestFirst: true });
    const onwards = await readPoints(tx, vehicle.id, { after: start, limit: late.length + NEIGHBOURS });
    return [...before.reverse(), ...onwards];
}

export async function watchLatePoints(tx, vehicle, { fences, speed }, points) {
    if (fences.length === 0 && !speed) return;
    let late = points;
    for (let run = 0; run < MOST_RUNS && late.length > 0; run++) {
        // What this transaction has found so far must be in the table, where repeats are looked for.
        await raiseAlerts(tx, vehicle);
        const around = await pointsAround(tx, vehicle, late);
        const sightings = around.map(sightingOf).filter(Boolean);
        const fixes = sightings.filter((fix, index) => index === 0 || fix.ts > sightings[index - 1].ts);
        const crossings = fixes.length ? fences.flatMap((fence) => crossingsIn(fence, fixes, late)) : [];
        for (const find of [...speedingIn(around, late), ...crossings]) await file(tx, vehicle, find);
        late = late.filter(({ key }) => key > around.at(-1).key);
    }
}
