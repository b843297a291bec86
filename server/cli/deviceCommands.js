import { COMMAND_TYPES } from '#rules/commands.js';
import { choice, integer, list, required, shape, text } from '#rules/schemas/fields.js';
import { deviceSerial } from '#rules/schemas/vehicles.js';
import { addDevices, listDevices, reissue } from '../devices/registry.js';
import { KPH_PER } from '../gateway/osmand.js';
import { controlsOf, OUTPUT_NAMES } from '../gateway/teltonika/outputs.js';
import { Refusal, validated } from '../refusal.js';
import { printing, withStore } from './support.js';

const addSchema = shape({
    count: required(integer('--count', 1, 100000)),
    imei: text('--imei').matches(/^\d{15}$/, '--imei must be 15 digits'),
    speedUnit: choice('--speed-unit', Object.keys(KPH_PER)),
    controls: list('--controls', choice('--controls', COMMAND_TYPES), COMMAND_TYPES.length),
    output: list(
        '--output',
        text('--output').matches(
            new RegExp(`^(${OUTPUT_NAMES.join('|')})=[1-4]$`),
            `--output must be NAME=1 to NAME=4, where NAME is one of ${OUTPUT_NAMES.join(', ')}`,
        ),
        4,
    ),
});

function add(flags) {
    const { count, imei, speedUnit, controls, output = [] } = validated(addSchema, flags);
    if (imei && count > 1) throw new Refusal('--imei registers one tracker; leave out --count');
    if (imei ? controls : output.length)
        throw new Refusal('A tracker with --imei takes --output; any other device takes --controls');
    const outputs = Object.fromEntries(
        output.map((pair) => pair.split('=')).map(([name, number]) => [name, Number(number)]),
    );
    if (Object.entries(outputs).some(([name, number]) => name !== 'starter' && number === outputs.starter))
        throw new Refusal('--output: the starter needs an output of its own');
    const wired = imei ? controlsOf(outputs) : (controls ?? (speedUnit ? [] : null));
    return withStore((store) =>
        addDevices(store, {
            count,
            imei,
            hasIgnition: flags.ignition,
            controls: wired,
            options: { speedUnit, outputs },
        }),
    );
}

const reissuing = (credential) => (serial) =>
    withStore((store) => reissue(store, validated(shape({ serial: deviceSerial() }), { serial }).serial, credential));

export function addCommands(program) {
    const devices = program.command('devices').description('the device registry');
    printing(
        devices
            .command('add')
            .description('register devices; their codes and secrets are shown only now')
            .option('--count <n>', 'how many', '1')
            .option('--imei <imei>', 'register a Teltonika tracker')
            .option('--output <name=n...>', 'a Teltonika output and what it is wired to, such as starter=1 lock=2')
            .option('--no-ignition', 'the device has no ignition wire, so trips come from motion')
            .option('--controls <list>', 'the commands it supports, such as lock,unlock (default: all)', (typed) =>
                typed.split(',').filter(Boolean),
            )
            .option('--speed-unit <unit>', 'for OsmAnd queries: knots (default), mps, kph or mph'),
        add,
    );
    printing(devices.command('list').description('list devices and their vehicles'), () => withStore(listDevices));
    printing(
        devices.command('new-code <serial>').description('issue a new activation code'),
        reissuing('activationCode'),
    );
    printing(
        devices.command('new-secret <serial>').description('issue a new secret; the old one stops working'),
        reissuing('secret'),
    );
}
