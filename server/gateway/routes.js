import { deviceRoutes } from './native.js';
import { osmandRoutes } from './osmand.js';
import { traccarRoutes } from './traccar.js';

/** Everything under /gateway: one adapter for each protocol that devices speak over HTTP. */
export async function gatewayRoutes(app, { context }) {
    for (const routes of [deviceRoutes, osmandRoutes, traccarRoutes]) routes(app, context);
}
