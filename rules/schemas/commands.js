import { COMMAND_TYPES } from '../commands.js';
import { choice, required, shape, time } from './fields.js';

export const commandSchema = shape({ type: required(choice('Type', COMMAND_TYPES)), notAfter: time('notAfter') });
