import { ruleEditSchema, ruleSchema } from '#rules/schemas/alerts.js';
import { copySchema } from '#rules/schemas/vehicles.js';
import { validated } from '../refusal.js';
import { copyRules, listRules, putRule } from './rules.js';
import { asItIsNow, changeSetup, copySetup, removeFromSetup } from './setup.js';

async function saveRule(tx, vehicle, rule) {
    putRule(tx, vehicle.id, rule);
    return (await listRules(tx, vehicle.id)).find(({ type }) => type === rule.type);
}

export function ruleRoutes(api, { store }) {
    api.get('/vehicles/:id/rules', { needs: 'see' }, ({ subject }) => listRules(store, subject.id));

    api.post('/vehicles/:id/rules', { needs: 'manage', schema: { body: ruleSchema } }, ({ subject, body }) =>
        changeSetup(store, subject.id, (tx, vehicle) => saveRule(tx, vehicle, body)),
    );

    api.patch('/rules/:id', { needs: 'manage', schema: { body: ruleEditSchema } }, ({ subject, body }) =>
        changeSetup(store, subject.vehicleId, async (tx, vehicle) => {
            const rule = asItIsNow(subject, await listRules(tx, vehicle.id));
            const edited = { ...rule, ...body, params: { ...rule.params, ...body.params } };
            return saveRule(tx, vehicle, validated(ruleSchema, edited));
        }),
    );

    api.delete('/rules/:id', { needs: 'manage' }, ({ subject }) => removeFromSetup(store, 'alertRules', subject));

    api.post(
        '/vehicles/:id/rules/copy',
        { needs: 'manage', schema: { body: copySchema, summary: 'Give other vehicles the same rules' } },
        async (request) => {
            const rules = await listRules(store, request.subject.id);
            const vehicleIds = await request.vehicleIds(request.body);
            return copySetup(store, vehicleIds, (tx, vehicle) => copyRules(tx, vehicle, rules));
        },
    );
}
