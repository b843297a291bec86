import { ofVehicle } from '../access/subjects.js';
import { followOdometer, noteEndedTrips, putFirstReading } from './odometer.js';
import { odometerRoutes } from './routes.js';

export const area = {
    routes: odometerRoutes,
    subjects: { readings: ofVehicle('readings') },
    hooks: { vehicleAdded: putFirstReading, tripsEnded: noteEndedTrips, distanceChanged: followOdometer },
};
