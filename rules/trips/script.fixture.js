// Writes what a device reports on a road due north, one act after another.
import { offset, roundDegrees } from '../geo.js';
import { readPoint } from '../points.js';
import { HOUR, MINUTE, toIso } from '../time.js';

export const MORNING = Date.parse('2026-03-02T08:00:00Z');

export function placeAt(km) {
    return { lat: roundDegrees(offset({ lat: 40, lon: -75 }, km, 0).lat), lon: -75 };
}

class Script {
    points = [];
    km = 0;

    constructor({ ts = MORNING, ...habits }) {
        Object.assign(this, { ts, habits });
    }

    /** A report without a position. */
    say(fields) {
        this.points.push({ ts: toIso(this.ts), ...fields });
        return this;
    }

    fix(fields) {
        return this.say({ ...placeAt(this.km), speedKph: 0, ...this.habits.always, ...fields });
    }

    on(fields) {
        return this.fix({ event: 'ignition_on', ...fields });
    }

    off(fields) {
        return this.fix({ event: 'ignition_off', ...fields });
    }

    /** Time, and perhaps distance, of which nothing is reported. */
    skip(ms, km = 0) {
        this.ts += Math.round(ms);
        this.km += km;
        return this;
    }

    repeat(times, act) {
        for (let turn = 0; turn < times; turn++) act(this, turn);
        return this;
    }

    drive(km, { kph = this.habits.kph, everyKm = this.habits.everyKm, ...fields } = {}) {
        const step = () => this.skip((everyKm / kph) * HOUR, Math.sign(km) * everyKm).fix({ speedKph: kph, ...fields });
        return this.repeat(Math.round(Math.abs(km) / everyKm), step);
    }

    walk(km) {
        return this.drive(km, { kph: 5, everyKm: 0.1 });
    }

    /** A fix each minute. */
    stand(minutes, fields) {
        return this.repeat(minutes, () => this.skip(MINUTE).fix(fields));
    }

    /** The points as the server takes them in. */
    read() {
        return this.points.map((point) => readPoint(point, this.ts)).sort((a, b) => a.key - b.key);
    }
}

/** 72 km/h, with a fix every 10 s. */
export const tracker = (ts) => new Script({ ts, kph: 72, everyKm: 0.2 });

/** 60 km/h, with a fix every 100 m. */
export const phone = (ts) => new Script({ ts, kph: 60, everyKm: 0.1, always: { accuracyM: 10 } });
