import { MINUTE } from '#rules/time.js';
import { trip } from './scenes.js';

/** A trip of `km` due north, which takes 50 s a kilometre, a stop of `minutes` there, and the trip back. */
export function callAt(from, { km, minutes }) {
    const out = trip(from, km);
    const back = trip(out.at(-1).ts + minutes * MINUTE, km);
    return [...out, ...back.map((point, index) => ({ ...point, lat: out.at(-1 - index).lat }))];
}
