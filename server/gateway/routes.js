import { deviceRoutes } from './native.js';
import { osmandRoutes } from './osmand.js';

/** Everything under /gateway: one adapter for each protocol that devices speak over HTTP. */
export async function gatewayRoutes(app, { context }) {
    for (const routes of [deviceRoutes, osmandRoutes]) routes(app, context);
}
