import { DEVICE_KINDS } from '../devices.js';
import { choice, flag, required, shape, time } from './fields.js';
import { newVehicleSchema } from './vehicles.js';

const { deviceSerial, activationCode } = newVehicleSchema.fields;

export const deviceEditSchema = shape({ kind: required(choice('Kind', DEVICE_KINDS)) });
export const replacementSchema = shape({ deviceSerial, activationCode, confirm: flag('Confirm') });
export const spanQuery = shape({ from: required(time('from')), to: required(time('to')) });
