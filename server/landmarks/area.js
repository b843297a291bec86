import { ofAccount } from '../access/subjects.js';
import { importRoutes } from './fileImport.js';
import { placeRoutes } from './placeRoutes.js';
import { landmarkRoutes } from './routes.js';

export const area = {
    routes: (api, context) => [landmarkRoutes, importRoutes, placeRoutes].forEach((routes) => routes(api, context)),
    subjects: { landmarks: ofAccount('landmarks') },
};
