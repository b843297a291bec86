import { toWire } from '#rules/wire.js';

const GATHER_MS = 40;
const MOST_WAITING_BYTES = 16 * 1024 * 1024;

/**
 * One open event stream. While its socket is full, changes to a vehicle merge into one, so what waits is never
 * more than the fleet itself. Other events cannot merge; a viewer that falls too far behind on those is dropped.
 */
export class Viewer {
    #socket;
    #changes = new Map();
    #frames = [];
    #waitingBytes = 0;
    #timer = null;
    #isReady = false;

    constructor(user, socket) {
        this.user = user;
        this.#socket = socket.on('drain', () => this.#flush());
    }

    /** Changes that came while the snapshot was read follow it, so none is missed. */
    begin(snapshotJson) {
        this.#socket.write(`event: status\ndata: ${snapshotJson}\n\n`);
        this.#isReady = true;
        this.#flush();
    }

    change(vehicleId, changes) {
        this.#changes.set(vehicleId, Object.assign(this.#changes.get(vehicleId) ?? { vehicleId }, changes));
        this.#flushSoon();
    }

    send(event, data) {
        const frame = Viewer.#frame(event, data);
        this.#frames.push(frame);
        this.#waitingBytes += frame.length;
        if (this.#waitingBytes > MOST_WAITING_BYTES) this.close();
        else this.#flushSoon();
    }

    /** The app reconnects by itself, and starts again from a snapshot. */
    close() {
        this.#isReady = false;
        if (this.#socket.writableNeedDrain) this.#socket.destroy();
        else this.#socket.end();
    }

    static #frame = (event, data) => `event: ${event}\ndata: ${JSON.stringify(toWire(data))}\n\n`;

    #flushSoon() {
        this.#timer ??= setTimeout(() => this.#flush(), GATHER_MS);
    }

    #flush() {
        clearTimeout(this.#timer);
        this.#timer = null;
        if (!this.#isReady || this.#socket.writableNeedDrain || this.#socket.writableEnded) return;
        // The status goes first, so that a confirmed command finds its effect already shown.
        const text =
            (this.#changes.size ? Viewer.#frame('status', [...this.#changes.values()]) : '') + this.#frames.join('');
        this.#changes.clear();
        this.#frames = [];
        this.#waitingBytes = 0;
        if (text) this.#socket.write(text);
    }
}
