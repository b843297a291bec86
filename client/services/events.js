// The server's event stream. It reconnects by itself. It carries only changes, so the fleet is read again on each `open`.
import { createParser } from 'eventsource-parser';
import { fetch } from 'expo/fetch';
import { fromWire } from '#rules/wire.js';
import { setReachable } from './connection';
import { endSession, serverUrl } from './session';

// The server speaks every 10 s.
const SILENCE = 25000;
const RETRY = { first: 250, longest: 2000 };
const handlers = new Map();

/** Besides the server's events there are `open` and `lost`. Returns the function that stops listening. */
export function onEvent(name, handler) {
    handlers.set(name, (handlers.get(name) ?? new Set()).add(handler));
    return () => void handlers.get(name).delete(handler);
}

const dispatch = (name, data) => handlers.get(name)?.forEach((handler) => handler(data));

async function listen(token, attempt, onOpen) {
    let watchdog = setTimeout(() => attempt.abort(), SILENCE);
    try {
        const response = await fetch(`${serverUrl()}/api/events?compact=true`, {
            headers: { authorization: `Bearer ${token}` },
            signal: attempt.signal,
        });
        if (response.status === 401) return endSession();
        if (!response.ok) return setReachable(false);
        onOpen();
        const parser = createParser({ onEvent: ({ event, data }) => dispatch(event, fromWire(JSON.parse(data))) });
        const [reader, decoder] = [response.body.getReader(), new TextDecoder()];
        for (let piece = await reader.read(); !piece.done; piece = await reader.read()) {
            clearTimeout(watchdog);
            watchdog = setTimeout(() => attempt.abort(), SILENCE);
            setReachable(true);
            parser.feed(decoder.decode(piece.value, { stream: true }));
        }
    } catch {
        if (!attempt.isDeliberate) setReachable(false);
    } finally {
        clearTimeout(watchdog);
        attempt.abort();
    }
}

export function openEventStream(token) {
    let [attempt, timer] = [null, null];
    let delay = RETRY.first;

    function close() {
        clearTimeout(timer);
        if (attempt) Object.assign(attempt, { isDeliberate: true }).abort();
    }

    async function reconnect() {
        close();
        const own = (attempt = new AbortController());
        await listen(token, own, () => {
            delay = RETRY.first;
            dispatch('open');
        });
        if (own.isDeliberate) return;
        dispatch('lost');
        timer = setTimeout(reconnect, delay);
        delay = Math.min(RETRY.longest, delay * 2);
    }

    reconnect();
    return { reconnect, close };
}
