import { COMMAND_TYPES } from '#rules/commands.js';
import { choice, flag, integer, list, required, shape, text } from '#rules/schemas/fields.js';
import { deviceSerial } from '#rules/schemas/vehicles.js';
import { SPEED_UNITS } from '#rules/speedUnits.js';
import { addDevices, listDevices, reissue } from '../devices/registry.js';
import { controlsOf, OUTPUT_NAMES } from '../gateway/teltonika/outputs.js';
import { TRACCAR_ID } from '../gateway/traccar.js';
import { Refusal, validated } from '../refusal.js';
import { printing, withStore } from './support.js';

const addSchema = shape({
    count: required(integer('--count', 1, 100000)),
    imei: text('--imei').matches(/^\d{15}$/, '--imei must be 15 digits'),
    traccarId: text('--traccar-id', 128).matches(TRACCAR_ID, '--traccar-id must hold no spaces or accents'),
    phone: flag('--phone'),
    speedUnit: choice('--speed-unit', SPEED_UNITS),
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

function readOutputs(pairs) {
    const outputs = pairs.map((pair) => pair.split('=')).map(([name, number]) => [name, Number(number)]);
    const wiring = Object.fromEntries(outputs);
    if (outputs.some(([name, number]) => name !== 'starter' && number === wiring.starter))
        throw new Refusal('--output: the starter needs an output of its own');
    return wiring;
}

function refuseClashes({ count, imei, traccarId, phone, controls, output }) {
    if (imei && traccarId) throw new Refusal('A tracker reports with --imei or through --traccar-id, not both');
    if ((imei || traccarId) && count > 1)
        throw new Refusal(`${imei ? '--imei' : '--traccar-id'} registers one tracker; leave out --count`);
    if (phone && imei) throw new Refusal('--imei is for Teltonika trackers; leave it out with --phone');
    if ((phone || traccarId) && controls)
        throw new Refusal(
            `A device with ${phone ? '--phone' : '--traccar-id'} takes no commands; leave out --controls`,
        );
    if (imei ? controls : output)
        throw new Refusal('A tracker with --imei takes --output; any other device takes --controls');
}

function add(flags) {
    const asked = validated(addSchema, flags);
    refuseClashes(asked);
    const { count, imei, traccarId, phone, speedUnit } = asked;
    const outputs = readOutputs(asked.output ?? []);
    const takesNoCommands = Boolean(speedUnit || traccarId);
    const controls = imei ? controlsOf(outputs) : (asked.controls ?? (takesNoCommands ? [] : null));
    const details = { count, imei, traccarId, controls, options: { speedUnit, outputs } };
    return withStore((store) =>
        addDevices(store, { ...details, kind: phone ? 'phone' : null, hasIgnition: flags.ignition }),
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
            .option('--phone', 'a phone that a person carries, whose walks are not trips')
            .option('--traccar-id <id>', 'register a device whose positions a Traccar server forwards')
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
