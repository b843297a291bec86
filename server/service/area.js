import { ofVehicle } from '../access/subjects.js';
import { checkService, checkServiceDates, followDriving } from './due.js';
import { serviceRoutes } from './routes.js';

export const area = {
    routes: serviceRoutes,
    subjects: { 'service-items': ofVehicle('serviceItems') },
    hooks: { odometerMoved: followDriving, readingsChanged: (tx, vehicle) => checkService(tx, [vehicle]) },
    daily: ({ store }) => checkServiceDates(store),
};
