// Past the server's ceiling every request waits longer and longer. Reports can be sent again, so they give way.
const SAMPLE_MS = 50;
const LATE_MS = 100;
// A fleet that reconnects or sets off together is a burst that passes, and is waited out.
const PATIENCE_MS = 3000;
// While reports are refused, more are let through for as long as turns stay this prompt.
const PROMPT_MS = 25;
// Reports a sample. Refusing costs nearly as much as taking, so there is a least.
const ALLOWANCE = { least: 100, step: 20 };
// Each is about a tenth of a second's work.
const LONG_LINE = 500;
const MOST_TURNS_BEHIND = 4;

/** Either thread may fall behind: the main one's turns grow long or its requests queue, and a line forms before the other. */
export function createStrain({ vehiclesWaiting, turnsBehind }, clock = () => performance.now()) {
    let [sampledAt, behindMs, reports, allowance] = [clock(), 0, 0, 0];
    let [isSampling, isStrained] = [false, false];

    const hasLongLine = () => vehiclesWaiting() > LONG_LINE;
    const isBackedUp = () => turnsBehind() > MOST_TURNS_BEHIND;

    function sample() {
        const now = clock();
        const took = now - sampledAt;
        const isLate = hasLongLine() || isBackedUp() || (took >= SAMPLE_MS + LATE_MS && reports > ALLOWANCE.least);
        // Refusing shortens the turns, so a quick one counts only if it refused nothing.
        const hasRefused = isStrained && reports > allowance;
        // One quick turn among slow ones does not mean that the server has caught up, nor one burst that it has not.
        behindMs = Math.min(PATIENCE_MS, Math.max(0, behindMs + (isLate ? took : hasRefused ? 0 : -took)));
        const mayGrow = isStrained && !isBackedUp() && took < SAMPLE_MS + PROMPT_MS;
        allowance = mayGrow ? allowance + ALLOWANCE.step : Math.max(ALLOWANCE.least, allowance / 2);
        isStrained = isStrained ? behindMs > 0 : behindMs === PATIENCE_MS;
        isSampling = reports > 0 || isStrained;
        [sampledAt, reports] = [now, 0];
        if (isSampling) setTimeout(sample, SAMPLE_MS).unref();
    }

    function count() {
        reports += 1;
        if (!isSampling) sample();
    }

    return {
        /** Live's requests are the first load to go: a position that is not asked for comes 10 s later anyway. */
        hasRoomForLive: () => !isStrained && !hasLongLine() && !isBackedUp(),
        /** For a reply, which costs as much as a report and is never refused. */
        count,
        /** Counts a report, and says whether there is time for it. */
        admit() {
            count();
            return !isStrained || (reports <= allowance && !hasLongLine());
        },
    };
}
