import { openStore } from '../db/store.js';
import { blame, readSettings, storeSetting } from '../settings.js';

/** Runs an action on the database that the settings name, whether or not a server has it open. */
export async function withStore(action) {
    const settings = readSettings(process.env);
    const { HOOKS } = await import('../areas.js');
    const store = await openStore({ ...settings, isGuest: true }, { hooks: HOOKS }).catch(
        blame(storeSetting(settings)),
    );
    try {
        return await action(store, settings);
    } finally {
        await store.close();
    }
}

/** Adds a command whose action returns one record or a list, printed as a table or with --json. */
export function printing(command, action) {
    return command.option('--json', 'print JSON').action(async (...args) => {
        const result = await action(...args);
        if (command.opts().json) console.log(JSON.stringify(result));
        else console.table([result].flat());
    });
}
