import { ofAccount } from '../access/subjects.js';
import { placeRoutes } from './placeRoutes.js';
import { landmarkRoutes } from './routes.js';

export const area = {
    routes: (api, context) => [landmarkRoutes, placeRoutes].forEach((routes) => routes(api, context)),
    subjects: { landmarks: ofAccount('landmarks') },
};
