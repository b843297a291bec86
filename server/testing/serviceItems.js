import { oneCar } from './scenes.js';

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
