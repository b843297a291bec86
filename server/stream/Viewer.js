import { eventFrame, mergeChange, STATUS_FRAMES } from './frames.js';

const MOST_WAITING_BYTES = 16 * 1024 * 1024;
// Merging saves nothing until a busy fleet's vehicles report again, about this many frames later.
const MOST_MISSED = 150;

/**
 * One open event stream. After a short wait it gets the frames that it missed, which cost nothing more to send. In a
 * longer one, changes to a vehicle merge into one, so what waits is never more than the fleet itself.
 * Other events cannot merge; a viewer that falls too far behind on those is dropped.
 */
export class Viewer {
    vehicleIds = new Set();
    #output;
    #changes = new Map();
    #frames = [];
    #missed = [];
    #waitingBytes = 0;
    #isReady = false;

    constructor({ user, format, openedAt }, output) {
        Object.assign(this, { user, format, openedAt });
        this.#output = output.on('drain', () => this.#catchUp());
    }

    get #canWrite() {
        return this.#isReady && this.#output.writable && !this.#output.writableNeedDrain;
    }

    /** Changes that came while the snapshot was read follow it, so none is missed. */
    begin(snapshotParts) {
        if (this.#output.writable) for (const part of snapshotParts) this.#output.write(part);
        this.#isReady = true;
        this.#catchUp();
    }

    /** `whole` is the `changes` and the frames of the `others`, ready to be written. */
    take(news) {
        if (news.whole.length === 0) return;
        if (this.#canWrite) return void this.#output.write(news.whole);
        this.#missed.push(news);
        if (this.#changes.size || this.#missed.length > MOST_MISSED) this.#mergeMissed();
        this.#waitingBytes += news.others.length;
        if (this.#waitingBytes > MOST_WAITING_BYTES) this.close();
    }

    send(event, data) {
        const frame = eventFrame(event, data);
        this.take({ changes: [], others: frame, whole: frame });
    }

    /** The app reconnects by itself, and starts afresh. */
    close() {
        if (this.#output.writableNeedDrain) this.#output.destroy();
        else this.#output.end();
    }

    #mergeMissed() {
        for (const { changes, others } of this.#missed.splice(0)) {
            for (const change of changes) mergeChange(this.#changes, change.vehicleId, change);
            if (others.length) this.#frames.push(others);
        }
    }

    #catchUp() {
        if (!this.#canWrite) return;
        if (this.#changes.size) this.#frames.unshift(STATUS_FRAMES[this.format]([...this.#changes.values()]));
        const owed = Buffer.concat([...this.#frames, ...this.#missed.splice(0).map(({ whole }) => whole)]);
        [this.#changes, this.#frames, this.#waitingBytes] = [new Map(), [], 0];
        if (owed.length) this.#output.write(owed);
    }
}
