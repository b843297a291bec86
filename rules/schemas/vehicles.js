import { RUNTIME_MIN } from '../commands.js';
import { integer, list, number, partial, required, shape, text, time, timeZone } from './fields.js';

const MAX_FLEET_REQUEST = 20000;
export const MOST_GROUPS = 200;

const compact = (value) => (typeof value === 'string' ? value.replace(/[\s\p{Pd}]/gu, '').toUpperCase() : value);

export const odometer = (label = 'Odometer') => number(label, 0, 5e6, '0 and 5,000,000 km');
export const ids = (label, most = MAX_FLEET_REQUEST) =>
    list(label, undefined, most).test(
        'ids',
        '${label} must be a list of ids',
        (given) => !given || given.every((id) => typeof id === 'string' && /^[\w-]{1,64}$/.test(id)),
    );
export const someVehicleIds = () => required(ids('Vehicles')).min(1, 'Choose at least one vehicle');
export const deviceSerial = () =>
    required(text('Device serial').transform(compact)).matches(/^\d{12}$/, '${label} must be 12 digits');

const details = {
    nickname: required(text('Nickname', 60)),
    make: required(text('Make', 60)),
    model: required(text('Model', 60)),
    year: required(integer('Year', 1900, 2100, '1900 and 2100')),
    plate: text('Plate', 20),
    timeZone: required(timeZone()),
    runtimeMin: required(
        integer('Runtime', RUNTIME_MIN.least, RUNTIME_MIN.most, `${RUNTIME_MIN.least} and ${RUNTIME_MIN.most} min`),
    ).default(RUNTIME_MIN.usual),
    groupIds: ids('Groups', MOST_GROUPS),
};

export const newVehicleSchema = shape({
    deviceSerial: deviceSerial(),
    activationCode: required(text('Activation code').transform(compact)),
    ...details,
    odometerKm: required(odometer()),
    odometerAt: time('Odometer date'),
});

export const vehicleEditSchema = partial(details);
export const vehicleChoiceSchema = shape({ vehicleIds: ids('Vehicles') });
export const copySchema = shape({ vehicleIds: someVehicleIds() });
