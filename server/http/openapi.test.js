import assert from 'node:assert/strict';
import { test } from 'node:test';
import { testServer } from '../testing/testServer.js';

test('OpenAPI is served from the route schemas, and describes only routes that exist', async (t) => {
    const world = await testServer(t);
    const { openapi, paths } = await world.nobody.get('/openapi.json');
    const bodyOf = (path) => paths[path].post.requestBody.content['application/json'].schema;
    assert.equal(openapi, '3.1.0');

    const vehicle = bodyOf('/api/vehicles');
    assert.ok(['deviceSerial', 'activationCode', 'odometerKm'].every((field) => vehicle.required.includes(field)));
    assert.deepEqual([vehicle.properties.runtimeMin.minimum, vehicle.properties.runtimeMin.maximum], [5, 30]);
    assert.ok(bodyOf('/api/vehicles/{id}/commands').properties.type.enum.includes('start'));
    assert.equal(bodyOf('/gateway/reports').properties.points.maxItems, 1000);
    const { parameters } = paths['/api/vehicles/{id}/trips'].get;
    assert.equal(parameters.find(({ name }) => name === 'from').schema.format, 'date-time');
    assert.ok(parameters.some((parameter) => parameter.name === 'id' && parameter.in === 'path'));
    assert.ok(!parameters.find(({ name }) => name === 'limit').required, 'what has a default need not be sent');
    assert.ok(!vehicle.required.includes('runtimeMin'));

    for (const [path, methods] of Object.entries(paths)) {
        for (const [method, { security }] of Object.entries(methods)) {
            const { status } = await world.send(method.toUpperCase(), path.replace('{id}', 'x'));
            const isGuarded = security.length > 0 || path === '/gateway/osmand';
            assert.ok(
                (isGuarded ? [401] : path.startsWith('/api/shared') ? [404] : [200, 422]).includes(status),
                `${method} ${path}: ${status}`,
            );
        }
    }
});
