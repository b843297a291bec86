import { ofAccount } from '../access/subjects.js';
import { groupRoutes } from './routes.js';

export const area = { routes: groupRoutes, subjects: { groups: ofAccount('groups') } };
