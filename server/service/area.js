import { ofAccount, ofVehicle } from '../access/subjects.js';
import { checkAllService, checkService, followDriving } from './due.js';
import { fleetRoutes, planRoutes } from './fleetRoutes.js';
import { itemRoutes, recordRoutes } from './routes.js';

export const area = {
    routes(api, { store }) {
        for (const routes of [itemRoutes, recordRoutes, planRoutes, fleetRoutes]) routes(api, store);
    },
    subjects: {
        'service-items': ofVehicle('serviceItems'),
        'service-records': ofVehicle('serviceRecords'),
        'service-plans': ofAccount('servicePlans'),
    },
    hooks: { odometerMoved: followDriving, readingsChanged: (tx, vehicle) => checkService(tx, [vehicle]) },
    daily: ({ store }) => checkAllService(store),
};
