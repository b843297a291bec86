// When trips are derived again, each stored one passes its id and what people entered to the trips it has become.
import { isSamePlace } from './hops.js';

export const ENTERED = ['category', 'purpose', 'markedBy', 'markRuleId', 'tollsCents', 'parkingCents', 'choice'];

const lengthOf = (trip) => trip.lastTs - trip.startTs;
const overlap = (a, b) => Math.min(a.lastTs, b.lastTs) - Math.max(a.startTs, b.startTs);
const startOf = (trip) => ({ lat: trip.startLat, lon: trip.startLon });
const isGap = (trip) => trip.source === 'gap';

/** `choice` is a person's word: `out` for a trip left out, `claimed` for a walk or a gap that was a drive. */
export function isExcluded({ source, choice }) {
    return source === 'walk' || source === 'gap' ? choice !== 'claimed' : choice === 'out';
}

const isMarkedByPerson = ({ markedBy, category, purpose }) =>
    markedBy ? markedBy === 'person' : Boolean(category ?? purpose);

export function holdsPersonsWork(trip) {
    return isMarkedByPerson(trip) || [trip.choice, trip.tollsCents, trip.parkingCents].some((cell) => cell != null);
}

/** The trips that a stored one has become. A claimed gap that late points have filled becomes their trip. */
function heirsOf(old, trips) {
    const near = trips.filter((trip) => overlap(old, trip) >= 0);
    const alike = near.filter((trip) => isGap(trip) === isGap(old));
    const isMuchTheSame = (trip) => overlap(old, trip) > Math.min(lengthOf(old), lengthOf(trip)) / 2;
    const bestFirst = [
        alike.filter((trip) => trip.startTs === old.startTs || isMuchTheSame(trip)),
        alike.sort((a, b) => overlap(old, b) - overlap(old, a)).slice(0, 1),
    ];
    // A gap's times are a guess, so its trip may be known only by where it set off.
    const leavesFromThere = (trip) => trip.startTs < old.lastTs && isSamePlace(startOf(old), startOf(trip));
    if (isGap(old) && old.choice === 'claimed')
        bestFirst.push(trips.filter(leavesFromThere).slice(-1), near.filter(isMuchTheSame));
    return bestFirst.find((heirs) => heirs.length > 0) ?? [];
}

function sumOf(trips, field) {
    const amounts = trips.map((trip) => trip[field]).filter((cents) => cents != null);
    return amounts.length ? amounts.reduce((sum, cents) => sum + cents) : null;
}

/** A person's mark beats a rule's, no purpose that a person gave is dropped, and no cost is counted twice. */
function inherit(sources, paidFor) {
    const byPerson = sources.filter(isMarkedByPerson);
    const marked = byPerson.length ? byPerson : sources.filter((trip) => trip.markedBy).slice(0, 1);
    const purposes = new Set(marked.flatMap((trip) => trip.purpose?.split('; ') ?? []));
    return {
        category: marked.find((trip) => trip.category)?.category ?? null,
        purpose: [...purposes].join('; ') || null,
        markedBy: marked[0]?.markedBy ?? null,
        markRuleId: marked[0]?.markRuleId ?? null,
        tollsCents: sumOf(paidFor, 'tollsCents'),
        parkingCents: sumOf(paidFor, 'parkingCents'),
        choice: sources.find((trip) => trip.choice)?.choice ?? null,
    };
}

/**
 * Pairs trips derived anew with the stored ones they replace. Returns `matched`, with each trip's inherited `id`, if
 * any, and what was `entered` on it, and the `orphans`: stored trips that became nothing.
 */
export function matchTrips(stored, trips) {
    const lines = new Map(trips.map((trip) => [trip, { sources: [], own: [] }]));
    const orphans = [];
    for (const old of stored) {
        const isAlike = (trip) => Number(trip.source === old.source);
        const heirs = heirsOf(old, trips).sort((a, b) => isAlike(b) - isAlike(a) || overlap(old, b) - overlap(old, a));
        for (const heir of heirs) lines.get(heir).sources.push(old);
        (lines.get(heirs[0])?.own ?? orphans).push(old);
    }
    const matched = [...lines].map(([trip, { sources, own }]) => {
        const longestFirst = (a, b) => overlap(b, trip) - overlap(a, trip);
        return { trip, id: own.sort(longestFirst)[0]?.id ?? null, entered: inherit(sources.sort(longestFirst), own) };
    });
    return { matched, orphans };
}
