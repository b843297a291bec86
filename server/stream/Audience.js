import { accountOf, may } from '#rules/access.js';
import { eventFrame, mergeChange, STATUS_FRAMES } from './frames.js';

// A lone change leaves almost at once. A busy fleet's share a frame, which costs far fewer bytes.
const GATHER_MS = { least: 5, most: 80 };

/** The viewers of one account. What they are told is gathered and encoded once for all who see the whole account. */
export class Audience {
    viewers = new Set();
    #accountId;
    #changes = new Map();
    #events = [];
    #timer = null;
    #sentAt = -Infinity;

    constructor(accountId) {
        this.#accountId = accountId;
    }

    isLimited = (viewer) => accountOf(viewer.user, this.#accountId).limited;

    sees(viewer, { vehicleId, isForStaff }) {
        if (isForStaff && !may(viewer.user, 'lend', this.#accountId)) return false;
        return !vehicleId || !this.isLimited(viewer) || viewer.vehicleIds.has(vehicleId);
    }

    change(vehicleId, fields) {
        mergeChange(this.#changes, vehicleId, fields);
        this.#sendSoon();
    }

    tell(event, data, about) {
        this.#events.push({ ...about, frame: eventFrame(event, data) });
        this.#sendSoon();
    }

    #sendSoon() {
        if (this.#timer) return;
        this.#timer = setTimeout(
            () => this.#send(),
            Math.max(GATHER_MS.least, this.#sentAt + GATHER_MS.most - performance.now()),
        );
    }

    #send() {
        const [changes, events] = [[...this.#changes.values()], this.#events];
        [this.#changes, this.#events, this.#timer, this.#sentAt] = [new Map(), [], null, performance.now()];
        const newsFor = (viewer) => {
            const isSeen = (about) => this.sees(viewer, about);
            const seen = changes.filter(isSeen);
            const others = Buffer.concat(events.filter(isSeen).map(({ frame }) => frame));
            // The status goes first, so that a confirmed command finds its effect already shown.
            return {
                changes: seen,
                others,
                whole: seen.length ? Buffer.concat([STATUS_FRAMES[viewer.format](seen), others]) : others,
            };
        };
        const shared = {};
        for (const viewer of this.viewers)
            viewer.take(this.isLimited(viewer) ? newsFor(viewer) : (shared[viewer.format] ??= newsFor(viewer)));
    }
}
