import { SECOND } from '#rules/time.js';

async function pickUpAreas({ places, store }) {
    if (await places.streets.refresh()) store.events.emit('config');
}

export const area = {
    jobs: (context) => [{ name: 'street areas', every: SECOND, run: () => pickUpAreas(context) }],
};
