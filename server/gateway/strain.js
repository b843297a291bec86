// Past the server's ceiling every request waits longer and longer. Reports can be sent again, so they give way.
const SAMPLE_MS = 50;
const LATE_MS = 100;
// A fleet that reconnects or sets off together is a burst that passes, and is waited out.
const PATIENCE_MS = 3000;
const RELIEF_MS = 5000;
// About as many as one turn of the event loop serves within `LATE_MS`.
const REPORTS_A_SAMPLE = 200;

export function createStrain(clock = () => performance.now()) {
    let [sampledAt, behindMs, strainedUntil, reports] = [clock(), 0, 0, 0];
    let isSampling = false;

    function sample() {
        const now = clock();
        const took = now - sampledAt;
        const isLate = took >= SAMPLE_MS + LATE_MS && reports > REPORTS_A_SAMPLE;
        // One quick turn among slow ones does not mean that the server has caught up.
        behindMs = Math.min(PATIENCE_MS, Math.max(0, behindMs + (isLate ? took : -took)));
        if (behindMs === PATIENCE_MS || (now < strainedUntil && reports > REPORTS_A_SAMPLE))
            strainedUntil = now + RELIEF_MS;
        isSampling = reports > 0;
        [sampledAt, reports] = [now, 0];
        if (isSampling) setTimeout(sample, SAMPLE_MS).unref();
    }

    const isStrained = () => clock() < strainedUntil;
    function count() {
        reports += 1;
        if (!isSampling) sample();
    }

    return {
        isStrained,
        /** For a reply, which costs as much as a report and is never refused. */
        count,
        /** Counts a report, and says whether there is time for it. */
        admit() {
            count();
            return reports <= REPORTS_A_SAMPLE || !isStrained();
        },
    };
}
