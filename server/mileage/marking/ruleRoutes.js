import { randomUUID } from 'node:crypto';
import { may } from '#rules/access.js';
import { markRuleEditSchema, markRuleSchema, ruleRemovalQuery } from '#rules/schemas/marking.js';
import { notFound, validated } from '../../refusal.js';
import { beginMarking } from './markings.js';
import { notePurpose } from './purposes.js';
import { applyRuleChange, previewRuleChange } from './ruleHistory.js';
import { lockRules, requireRuleAccess, ruleSight, rulesOf, toRule, writeRule } from './rules.js';

function editOf(before, changes) {
    if (!before) throw notFound();
    return { before, after: { ...before, ...validated(markRuleSchema, { ...before, ...changes }) } };
}

async function requireAccess(store, user, change) {
    for (const rule of Object.values(change)) if (rule) await requireRuleAccess(store, user, rule);
}

export function ruleRoutes(api, context) {
    const { store } = context;
    const adding = { needs: 'drive', schema: { body: markRuleSchema } };
    const editing = { needs: 'drive', schema: { body: markRuleEditSchema } };

    const additionOf = ({ account, body }) => ({
        before: null,
        after: { id: randomUUID(), accountId: account.id, createdAt: store.now, ...body },
    });

    /** `changeOf` is given the request's rule as it stands under the lock. */
    async function save({ user, account, subject, body }, changeOf, { keepsMarks } = {}) {
        const { change, undoId } = await store.write(async (tx) => {
            const rules = await lockRules(tx, account.id, subject ? 0 : 1);
            const made = changeOf(rules.find(({ id }) => id === subject?.id));
            await requireAccess(tx, user, made);
            await writeRule(tx, made);
            if (made.after) await notePurpose(tx, user, body.purpose);
            return { change: made, undoId: await beginMarking(tx, user, [made]) };
        });
        return { ...change.after, marked: keepsMarks ? 0 : await applyRuleChange(store, change, undoId), undoId };
    }

    async function preview({ user }, change) {
        await requireAccess(store, user, change);
        return previewRuleChange(context, change);
    }

    api.get('/mark-rules', { needs: 'self' }, async ({ user }) => {
        const lists = [];
        for (const account of user.accounts.filter(({ id }) => may(user, 'drive', id))) {
            const rules = await rulesOf(store, account.id);
            lists.push(rules.filter(await ruleSight(store, user, account.id, rules)));
        }
        return lists.flat();
    });

    api.post('/mark-rules', adding, (request) => save(request, () => additionOf(request)));
    api.post('/mark-rules/preview', { ...adding, quiet: true }, (request) => preview(request, additionOf(request)));

    api.patch('/mark-rules/:id', editing, (request) => save(request, (rule) => editOf(rule, request.body)));
    api.post('/mark-rules/:id/preview', { ...editing, quiet: true }, (request) =>
        preview(request, editOf(toRule(request.subject), request.body)),
    );

    api.delete('/mark-rules/:id', { needs: 'drive', schema: { querystring: ruleRemovalQuery } }, (request) =>
        save(request, (rule) => ({ ...editOf(rule, {}), after: null }), { keepsMarks: !request.query.unmark }),
    );
}
