import { MINUTE } from '#rules/time.js';
import { north, oneCar, withIgnition } from './scenes.js';

export async function withItem(t, body, options) {
    const scene = await oneCar(t, options);
    const { owner, car } = scene;
    const { id } = await owner.post(`${car.path}/service-items`, { name: 'Oil change', ...body });
    return {
        ...scene,
        path: `/service-items/${id}`,
        item: async () => (await owner.get(`${car.path}/service-items`))[0],
        setOdometer: (km) => owner.post(`${car.path}/odometer`, { km, confirm: true }),
    };
}

/** A trip due north at 100 km/h, with a fix every 5 km. */
export function longTrip(from, km) {
    const fixAt = (step) => ({ ts: from + step * 3 * MINUTE, ...north(step * 5), speedKph: step * 5 < km ? 100 : 0 });
    return withIgnition(Array.from({ length: km / 5 + 1 }, (_, step) => fixAt(step)));
}
