import { readFile } from 'node:fs/promises';
import { deviceLink } from '../../simulator/deviceLink.js';
import { asTrip, sendPoints } from '../../simulator/replay.js';
import { Refusal } from '../refusal.js';
import { readDriveFile } from './driveFile.js';
import { printing } from './support.js';

async function replay(file, { url, secret, vehicle }) {
    if (!/^https?:\/\//.test(url) || !URL.canParse(url)) throw new Refusal('--url must start with http:// or https://');
    const all = readDriveFile(file, await readFile(file));
    const fixes = all.filter((fix) => fix.vehicle === (vehicle ?? all[0].vehicle));
    if (fixes.length === 0) throw new Refusal(`The file has no vehicle named ${vehicle}`);
    if (!vehicle && fixes.length < all.length)
        throw new Refusal(`The file holds several vehicles; choose one, as in --vehicle ${all[0].vehicle}`);
    const result = await sendPoints(deviceLink(url, secret), asTrip(fixes, Date.now())).catch((error) => {
        throw new Refusal(`${url}: ${error.message}`);
    });
    if (result.accepted + result.duplicates === 0)
        throw new Refusal(`No point was accepted: ${result.rejected[0].reason}`);
    return result;
}

export function addCommands(program) {
    printing(
        program
            .command('replay <file>')
            .description('send a CSV or GPX drive as one trip that ends now')
            .requiredOption('--url <url>', 'the server')
            .requiredOption('--secret <secret>', 'the device’s secret')
            .option('--vehicle <name>', 'which vehicle, in a file of several'),
        replay,
    );
}
