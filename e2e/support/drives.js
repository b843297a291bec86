export const HOME = { lat: 40, lon: -75 };

/** The place `steps` thousandths of a degree north of home. */
export const north = (steps) => ({ lat: HOME.lat + steps / 1000, lon: HOME.lon });

/** A whole trip due north, a step every 10 s, that starts at `ts`. */
export function tripNorth(ts, steps) {
    const event = (step) => (step === 0 ? 'ignition_on' : step === steps ? 'ignition_off' : 'none');
    return Array.from({ length: steps + 1 }, (_, step) => ({
        ts: ts + step * 10000,
        ...north(step),
        speedKph: step === steps ? 0 : 40,
        event: event(step),
    }));
}
