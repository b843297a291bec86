import { ofAccount } from '../access/subjects.js';
import { historyRoutes } from './routes.js';

export const area = { routes: historyRoutes, subjects: { imports: ofAccount('imports') } };
