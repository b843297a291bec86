import { backUp, restore } from '../db/backup.js';
import { runDailyJob } from '../jobs/daily.js';
import { readSettings } from '../settings.js';
import { withStore } from './support.js';

export function addCommands(program) {
    program
        .command('jobs')
        .description('scheduled work')
        .command('daily')
        .description('send payment reminders, check service dates and tidy up, now')
        .action(async () => {
            const { AREAS } = await import('../areas.js');
            await withStore((store, settings) => runDailyJob({ store, settings, areas: AREAS }));
            console.log('The daily job has run. The server sends any messages that it queued.');
        });

    program
        .command('backup <file>')
        .description('write a consistent copy of the embedded database')
        .action(async (file) => {
            await backUp(readSettings(process.env), file);
            console.log(`Backed up to ${file}`);
        });

    program
        .command('restore <file>')
        .description('put a backup into an empty DATA_DIR')
        .action(async (file) => {
            await restore(readSettings(process.env), file);
            console.log(`Restored from ${file}`);
        });
}
