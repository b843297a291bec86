/** A route as runs of fixes, each drawn solid or, across a gap, dashed. */
export function toStretches(route) {
    const stretches = [];
    route.slice(1).forEach((fix, index) => {
        if (stretches.at(-1)?.isGap !== fix.gap) stretches.push({ isGap: fix.gap, points: [route[index]] });
        stretches.at(-1).points.push(fix);
    });
    return stretches;
}

export const nearestIndex = (route, ts) =>
    route.reduce((best, fix, index) => (Math.abs(fix.ts - ts) < Math.abs(route[best].ts - ts) ? index : best), 0);

/** What to draw of a trip: its route, or where only its ends are known, a gap between them. */
export function lineOf({ route, startTs, lastTs, startLat, startLon, endLat, endLon }) {
    if (route.length > 1 || startLat == null || endLat == null) return route;
    return [
        { ts: startTs, lat: startLat, lon: startLon, gap: false },
        { ts: lastTs, lat: endLat, lon: endLon, gap: true },
    ];
}
