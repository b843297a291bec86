// Checks the rows of a vehicle import against the device registry and the account.
import { squeeze } from '#rules/names.js';
import { MOST_GROUPS } from '#rules/schemas/vehicles.js';
import { guessLimiter } from '../accounts/attempts.js';
import { activationFaults } from '../devices/activation.js';
import { groupsOf } from '../groups/groups.js';

const FILES_WITH_WRONG_CODES = 10;
const UNCHECKED = 'Many wrong activation codes were tried, so these will be checked only when you add the vehicles.';
const TOO_MANY_GROUPS = { groups: `There may be at most ${MOST_GROUPS} groups` };

/**
 * A file holds one guess a serial, so files are counted. Previews have a count of their own, and past it they stop
 * checking codes instead of being refused: no preview stands in the way of an import.
 */
async function codeChecker(store, user, isPreview) {
    const limiter = guessLimiter(store, {
        [`${isPreview ? 'preview' : 'import'} by ${user.id}`]: FILES_WITH_WRONG_CODES,
    });
    if (!isPreview) await limiter.check();
    else if ((await limiter.wait()) > 0) return null;
    let isCounted = false;
    return async (entries) => {
        const faults = await activationFaults(store, entries);
        if (!isCounted && faults.some((fields) => fields?.activationCode)) {
            isCounted = true;
            await limiter.fail();
        }
        return new Map(entries.map((entry, index) => [entry, faults[index]]));
    };
}

async function ownSerials(store, accountId, entries) {
    const serials = entries.map(({ deviceSerial }) => deviceSerial).filter(Boolean);
    const linked = store.db.selectFrom('vehicles').select(['deviceSerial', 'accountId']);
    const rows = await linked.where(store.anyOf('deviceSerial', serials)).execute();
    return new Set(rows.filter((row) => row.accountId === accountId).map(({ deviceSerial }) => deviceSerial));
}

export async function importReview(store, { user, account, query }) {
    const checkCodes = await codeChecker(store, user, query.preview);
    const groupNames = new Set((await groupsOf(store, account.id)).map(({ name }) => squeeze(name)));

    function groupsFault(groups = []) {
        const added = [...new Set(groups.map(squeeze))].filter((name) => !groupNames.has(name));
        if (groupNames.size + added.length > MOST_GROUPS) return TOO_MANY_GROUPS;
        for (const name of added) groupNames.add(name);
        return null;
    }

    async function review(entries) {
        const own = await ownSerials(store, account.id, entries);
        const isNew = ({ deviceSerial }) => !own.has(deviceSerial);
        const faults = await checkCodes?.(
            entries.filter((entry) => entry.deviceSerial && entry.activationCode && isNew(entry)),
        );
        return entries.map((entry) =>
            isNew(entry) ? { fields: faults?.get(entry) ?? groupsFault(entry.groups) } : { skipped: 'already yours' },
        );
    }

    return { review, summarize: () => ({ notes: checkCodes ? [] : [UNCHECKED] }) };
}
