import { EventEmitter, once } from 'node:events';
import { EventSourceParserStream } from 'eventsource-parser/stream';
import { assertTimesAreText } from './clients.js';

/** Opens a user's event stream. `next(name, matches)` takes the first such event not yet taken, waiting for it if need be. */
export async function openEvents(origin, { token }, query = '') {
    const closing = new AbortController();
    const response = await fetch(`${origin}/api/events${query}`, {
        headers: { authorization: `Bearer ${token}` },
        signal: closing.signal,
    });
    const [waiting, arrivals] = [[], new EventEmitter()];
    const ended = (async () => {
        for await (const { event, data } of response.body
            .pipeThrough(new TextDecoderStream())
            .pipeThrough(new EventSourceParserStream())) {
            waiting.push({ event, data: JSON.parse(data) });
            arrivals.emit('event');
        }
    })().catch(() => {});

    async function next(name, matches = () => true) {
        const signal = AbortSignal.timeout(15000);
        for (;;) {
            const index = waiting.findIndex(({ event, data }) => event === name && matches(data));
            if (index >= 0) {
                const [{ data }] = waiting.splice(index, 1);
                assertTimesAreText(JSON.stringify(data));
                return data;
            }
            await once(arrivals, 'event', { signal });
        }
    }
    return { status: response.status, waiting, next, ended, close: () => closing.abort() };
}
