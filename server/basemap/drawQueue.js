import { tileKey } from '../streets/mercator.js';

const unavailable = (message) => Object.assign(new Error(message), { statusCode: 503 });

/**
 * Runs `draw(tile)` for a few tiles at a time. Requests for one tile share a drawing, and a waiting tile is dropped
 * when all of them are aborted. A drawing that has begun runs on, since stopping it would cost the worker.
 */
export function createDrawQueue({ draw, concurrency, maxWaiting }) {
    const waiting = new Map();
    const running = new Map();
    let closed = false;

    async function run(key, job) {
        waiting.delete(key);
        running.set(key, job);
        try {
            const image = await draw(job.tile);
            for (const request of job.requests) request.resolve(image);
        } catch (error) {
            for (const request of job.requests) request.reject(error);
        }
        running.delete(key);
        advance();
    }

    function advance() {
        for (const [key, job] of waiting) {
            if (running.size >= concurrency) return;
            run(key, job);
        }
    }

    function jobFor(key, tile) {
        if (closed) throw unavailable('The map is shutting down');
        const known = running.get(key) ?? waiting.get(key);
        if (known) return known;
        if (waiting.size >= maxWaiting) throw unavailable('The map is busy. Try again in a moment');
        waiting.set(key, { tile, requests: new Set() });
        return waiting.get(key);
    }

    return {
        async request(tile, signal) {
            signal?.throwIfAborted();
            const key = tileKey(tile);
            const job = jobFor(key, tile);
            const request = {};
            const answer = new Promise((resolve, reject) => Object.assign(request, { resolve, reject }));
            const leave = () => {
                job.requests.delete(request);
                if (job.requests.size === 0 && waiting.get(key) === job) waiting.delete(key);
                request.reject(signal.reason);
            };
            job.requests.add(request);
            signal?.addEventListener('abort', leave);
            advance();
            return answer.finally(() => signal?.removeEventListener('abort', leave));
        },

        close() {
            closed = true;
            for (const job of [...waiting.values(), ...running.values()]) {
                for (const request of job.requests) request.reject(unavailable('The map is shutting down'));
            }
            waiting.clear();
        },
    };
}
