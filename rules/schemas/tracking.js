import { date, required, shape, text, time } from './fields.js';

export const MOST_AT_ONCE = 50;

const ID_LIST = new RegExp(`^[\\w-]{1,64}(,[\\w-]{1,64}){0,${MOST_AT_ONCE - 1}}$`);
const vehicleIds = () =>
    required(text('vehicleIds', MOST_AT_ONCE * 65)).matches(
        ID_LIST,
        `vehicleIds must be at most ${MOST_AT_ONCE} ids, with commas between them`,
    );

export const timelineQuery = shape({ date: required(date('date')) });
export const daysQuery = shape({ date: required(date('date')), vehicleIds: vehicleIds() });
export const trailsQuery = shape({ at: required(time('at')), vehicleIds: vehicleIds() });
