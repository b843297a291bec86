import { setTimeout as sleep } from 'node:timers/promises';
import { MAX_BATCH } from '#rules/points.js';
import { MINUTE, SECOND, toIso } from '#rules/time.js';
import { fixOnDrive, planDrive, reportsOfDrive } from './drive.js';

export const MODES = ['acknowledge', 'timeout', 'refuse', 'offline'];
const PARKED_INTERVAL = 5 * MINUTE;
const TRUNK_STAYS_OPEN = MINUTE;

const CHANGES = {
    lock: { locked: true },
    unlock: { locked: false },
    trunk: { trunkOpen: true },
    arm: { alarm: 'armed' },
    disarm: { alarm: 'disarmed' },
    disable: { starterDisabled: true },
    enable: { starterDisabled: false },
    start: { engine: 'running' },
    stop: { engine: 'off' },
};

/** A car with a device in it. `keepsDriving` sends it out again after each short stop. */
export class SimulatedVehicle {
    behaviour = { mode: 'acknowledge', delayMs: 600, reason: 'The hood is open' };
    state = { engine: 'off', locked: true, trunkOpen: false, alarm: 'armed', starterDisabled: false };
    #options;
    #place;
    #drive = null;
    #upcoming = [];
    #unsent = [];
    #timers = { heartbeat: 0, departure: Infinity, runEnd: Infinity, trunk: Infinity };
    #lastTs = 0;
    #sending = Promise.resolve();
    #listening = null;
    #ticker = null;

    constructor({ link, clock, random, routes, place, keepsDriving = false }) {
        this.#options = { link, clock, random, routes, keepsDriving };
        this.#place = { lat: place.lat, lon: place.lon };
    }

    start() {
        this.#ticker = setInterval(() => this.tick(), SECOND / 2 + this.#options.random() * 50);
        this.behave({});
    }

    stop() {
        clearInterval(this.#ticker);
        this.#ticker = null;
        this.behave({});
        return this.#sending;
    }

    /** A wait for commands that is under way is left alone, since breaking it off could lose one. */
    behave(behaviour) {
        Object.assign(this.behaviour, behaviour);
        if (this.#ticker && this.behaviour.mode !== 'offline') {
            if (!this.#listening) this.#listen((this.#listening = new AbortController()).signal);
            return;
        }
        this.#listening?.abort();
        this.#listening = null;
    }

    drive(km = 4 + this.#options.random() * 10) {
        const { clock, random, routes } = this.#options;
        if (this.#drive || this.state.starterDisabled) return;
        this.#drive = planDrive(
            routes.route(random, { from: this.#place, km }),
            Math.max(clock(), this.#lastTs + 1),
            random,
        );
        this.#upcoming = reportsOfDrive(this.#drive);
        Object.assign(this.#timers, { departure: Infinity, runEnd: Infinity });
        Object.assign(this.state, { engine: 'running', alarm: 'disarmed' });
    }

    /** Reports an event where the vehicle is now. `ignition_off` also ends a drive. */
    signal(event) {
        const fix = this.#fix();
        if (event === 'alarm') this.state.alarm = 'triggered';
        if (event === 'ignition_on') this.state.engine = 'running';
        if (event === 'ignition_off') this.#park(fix);
        this.#unsent.push(this.#point({ ...fix, event, ...(event === 'ignition_off' && { speedKph: 0 }) }));
        return this.tick();
    }

    /** Catches up with the clock, and resolves once what is due has been sent. */
    tick() {
        const now = this.#options.clock();
        const timers = this.#timers;
        if (now >= timers.departure) this.drive();
        while (this.#upcoming[0]?.ts <= now) {
            const fix = this.#upcoming.shift();
            if (fix.event === 'ignition_off') this.#park(fix);
            this.#unsent.push(this.#point(fix));
        }
        for (const [timer, change] of [
            ['runEnd', { engine: 'off' }],
            ['trunk', { trunkOpen: false }],
        ]) {
            if (now < timers[timer]) continue;
            Object.assign(this.state, change);
            Object.assign(timers, { [timer]: Infinity, heartbeat: 0 });
        }
        if (now >= timers.heartbeat && this.behaviour.mode !== 'offline') this.#unsent.push(this.#point(this.#fix()));
        if (this.#unsent.length && this.behaviour.mode !== 'offline')
            this.#sending = this.#sending.then(() => this.#send());
        return this.#sending;
    }

    async #send() {
        const batch = this.#unsent.splice(0, MAX_BATCH);
        if (batch.length) await this.#options.link.report(batch).catch(() => this.#unsent.unshift(...batch));
    }

    #park({ lat, lon, ts }) {
        const { keepsDriving, random } = this.#options;
        [this.#place, this.#drive, this.#upcoming] = [{ lat, lon }, null, []];
        this.state.engine = 'off';
        if (keepsDriving) this.#timers.departure = ts + (2.5 + random() * 3) * MINUTE;
    }

    #fix() {
        const ts = Math.max(this.#options.clock(), this.#lastTs + 1);
        return this.#drive ? fixOnDrive(this.#drive, ts) : { ts, ...this.#place, speedKph: 0 };
    }

    #point(fix) {
        const isRunning = this.state.engine === 'running';
        const voltage = Number(((isRunning ? 14.1 : 12.5) + this.#options.random() * 0.1).toFixed(2));
        this.#lastTs = Math.max(this.#lastTs, fix.ts);
        this.#timers.heartbeat = fix.ts + PARKED_INTERVAL;
        return { ...fix, ...this.state, voltage, cabinTempC: isRunning ? 21 : 14, ts: toIso(fix.ts) };
    }

    async #listen(signal) {
        while (!signal.aborted) {
            try {
                // What was buffered goes first, so that the server never acts on an old picture.
                await this.tick();
                for (const command of await this.#options.link.commands(25, signal)) await this.#obey(command);
            } catch {
                if (!signal.aborted) await sleep(SECOND);
            }
        }
    }

    async #obey({ id, type, params }) {
        const { link, clock } = this.#options;
        const { mode, delayMs, reason } = this.behaviour;
        if (mode === 'timeout') return;
        await sleep(type === 'locate' ? delayMs / 4 : delayMs);
        if (this.behaviour.mode === 'offline') return;
        const isUnsafe = type === 'disable' && this.state.engine === 'running';
        if (mode === 'refuse' || isUnsafe)
            return link.reply(id, { ok: false, error: isUnsafe ? 'The engine is running' : reason });
        Object.assign(this.state, CHANGES[type]);
        if (type === 'start') this.#timers.runEnd = clock() + params.runtimeMin * MINUTE;
        if (type === 'extend') this.#timers.runEnd += params.minutes * MINUTE;
        if (type === 'trunk') this.#timers.trunk = clock() + TRUNK_STAYS_OPEN;
        await this.tick();
        return link.reply(id, { ok: true, point: this.#point(this.#fix()) });
    }
}
