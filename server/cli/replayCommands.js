import { readFile } from 'node:fs/promises';
import { shape, time } from '#rules/schemas/fields.js';
import { formatDuration, MINUTE, toIso } from '#rules/time.js';
import { formatDistance } from '#rules/units.js';
import { fromWire } from '#rules/wire.js';
import { asDatedTrips, asTrip, lastClash, sendPoints } from '../../simulator/replay.js';
import { Refusal, validated } from '../refusal.js';
import { printing } from './support.js';

const endSchema = shape({ endsAt: time('--ends-at') });

function fixesOf(all, vehicle) {
    const fixes = all.filter((fix) => fix.vehicle === (vehicle ?? all[0].vehicle));
    if (fixes.length === 0) throw new Refusal(`The file has no vehicle named ${vehicle}`);
    if (!vehicle && fixes.length < all.length)
        throw new Refusal(`The file holds several vehicles; choose one, as in --vehicle ${all[0].vehicle}`);
    return fixes;
}

function pointsOf(fixes, flags) {
    const { endsAt } = validated(endSchema, flags);
    if (flags.keepTimes && endsAt != null) throw new Refusal('Give --keep-times or --ends-at, not both');
    if (endsAt != null && endsAt > Date.now()) throw new Refusal('--ends-at must not be in the future');
    return flags.keepTimes ? asDatedTrips(fixes) : asTrip(fixes, endsAt ?? Date.now());
}

function refuseOverlap(points, stored, { keepTimes, endsAt }) {
    const clashAt = lastClash(points, stored.points);
    if (clashAt == null) return;
    const wait = formatDuration(Math.ceil((clashAt + 1 - Date.parse(points[0].ts)) / MINUTE) * MINUTE);
    const waysOut = [
        'choose a free time with --ends-at',
        !keepTimes && 'send it as dated with --keep-times',
        !keepTimes && !endsAt && `wait ${wait}`,
    ];
    throw new Refusal(
        `Nothing was sent: this drive, from ${points[0].ts}, would overlap what the vehicle reported up to ${toIso(clashAt)}, ` +
            `and spoil both. You can ${waysOut.filter(Boolean).join(', or ')}.`,
    );
}

function odometerNote(points, before, after) {
    const km = after.odometerKm - before.odometerKm;
    const moved = `The odometer moved by ${formatDistance(km, 'km')} (${formatDistance(km, 'mi')}).`;
    if (after.odometerAt <= Date.parse(points[0].ts)) return moved;
    return (
        `${moved} Its last reading is dated ${toIso(after.odometerAt)}, after this drive began, ` +
        'and already includes whatever was driven before then. The trip itself counts in full, in Trips and Mileage.'
    );
}

async function replay(file, flags) {
    const { url, secret, vehicle } = flags;
    if (!/^https?:\/\//.test(url) || !URL.canParse(url)) throw new Refusal('--url must start with http:// or https://');
    const { readDriveFile } = await import('../drives/driveFile.js');
    const { deviceLink } = await import('../../simulator/deviceLink.js');
    const { fixes, skipped } = readDriveFile(file, await readFile(file));
    const points = pointsOf(fixesOf(fixes, vehicle), flags);

    const link = deviceLink(url, secret);
    const blameServer = (error) => {
        throw new Refusal(`${url}: ${error.message}`);
    };
    const readStored = () => link.stored(points[0].ts, points.at(-1).ts).then(fromWire, blameServer);
    const before = await readStored();
    refuseOverlap(points, before, flags);
    const result = await sendPoints(link, points).catch(blameServer);
    if (result.accepted + result.duplicates === 0)
        throw new Refusal(`No point was accepted: ${result.rejected[0].reason}`);

    for (const part of skipped) console.error(`Skipped: ${part}.`);
    console.error(odometerNote(points, before, await readStored()));
    return result;
}

export function addCommands(program) {
    printing(
        program
            .command('replay <file>')
            .description('send a CSV or GPX drive as one trip that ends now')
            .requiredOption('--url <url>', 'the server')
            .requiredOption('--secret <secret>', 'the device’s secret')
            .option('--keep-times', 'send the drives as the file dates them')
            .option('--ends-at <time>', 'end the trip at this ISO time in place of now')
            .option('--vehicle <name>', 'which vehicle, in a file of several'),
        replay,
    );
}
