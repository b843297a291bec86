import { choice, flag, integer, shape, text, timeZone } from './fields.js';

/** What every import takes, and `more` fields of its own. */
export const importQuery = (more) =>
    shape({
        preview: flag('preview').default(false),
        columns: text('columns', 3000),
        units: choice('units', ['km', 'mi']),
        dateOrder: choice('dateOrder', ['monthFirst', 'dayFirst']),
        timeZone: timeZone(),
        limit: integer('limit', 0, 10000),
        ...more,
    });
