import { SECOND } from '#rules/time.js';
import { statusSettler } from './settling.js';

export const area = { jobs: ({ store }) => [{ name: 'status', every: 5 * SECOND, run: statusSettler(store) }] };
