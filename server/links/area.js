import { ofVehicle } from '../access/subjects.js';
import { endLinksOf } from './links.js';
import { linkRoutes } from './routes.js';

export const area = {
    routes: linkRoutes,
    subjects: { links: ofVehicle('trackingLinks') },
    hooks: { accessLost: endLinksOf },
};
