import { SECOND } from '#rules/time.js';
import { ofVehicle } from '../access/subjects.js';
import { noteConnection } from './hold.js';
import { failPending } from './lifecycle.js';
import { commandRoutes } from './routes.js';
import { failForbidden } from './senders.js';
import { timeOutCommands } from './timeouts.js';

export const area = {
    routes: commandRoutes,
    subjects: { commands: ofVehicle('commands') },
    hooks: {
        accessLost: failForbidden,
        deviceConnected: noteConnection,
        deviceReplaced: (tx, vehicle) => failPending(tx, vehicle, 'The device was replaced'),
        vehicleDeleting: (tx, vehicle) => failPending(tx, vehicle, 'The vehicle was deleted'),
    },
    jobs: ({ store }) => [{ name: 'timeout', every: SECOND / 2, run: () => timeOutCommands(store) }],
};
