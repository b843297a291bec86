import { PHONE_SETTINGS } from '#rules/phoneSetup.js';
import { formatNumber } from '#rules/units.js';

const FEET_PER_METRE = 3.28084;

export const KIND_TEXTS = {
    wired: { label: 'Wired tracker', icon: 'flash', note: 'Its ignition starts and ends each trip' },
    unwired: { label: 'Unwired tracker', icon: 'radio', note: 'Stays in the vehicle; trips come from motion' },
    phone: { label: 'Phone', icon: 'phone-portrait', note: 'Walking and cycling don’t count' },
};

export const UNSAID_KIND = {
    label: 'Tracker',
    icon: 'hardware-chip',
    note: 'Trips follow its ignition if it reports one, and otherwise motion',
};

export const formatAccuracy = (metres, units) =>
    units === 'mi' ? `±${formatNumber(metres * FEET_PER_METRE)} ft` : `±${formatNumber(metres)} m`;

/** What each finding costs, and what mends it on a `phone` with Traccar Client or on a `tracker`. */
export const FINDING_TEXTS = {
    no_position: {
        title: 'It reports, but with no position',
        cost: 'No distance can be measured.',
        phone: 'Turn on location, and allow Traccar Client to use precise location.',
        tracker: 'Move it to where it has no metal between it and the sky.',
    },
    sparse: {
        title: 'Its fixes are far apart',
        cost: 'Corners are cut, so trips read short: by about 3% at one fix a minute, and more at fewer.',
        phone: `In Traccar Client, set Location accuracy to High and Distance to ${PHONE_SETTINGS.distance} meters.`,
        tracker: 'Set it to record every 10 seconds and at each 20° turn.',
    },
    coarse: {
        title: 'Its positions are coarse',
        cost: 'Short drives and geofence crossings are missed.',
        phone: 'In Traccar Client, set Location accuracy to High, and allow it precise location.',
        tracker: 'Turn off positions from cell towers, and give it a view of the sky.',
    },
    wakes_late: {
        title: 'It misses parts of drives',
        cost: 'It falls silent, then turns up further on. That way is estimated, or not counted.',
        phone: 'Allow Traccar Client location all the time, exempt it from battery saving, and turn Stop detection off.',
        tracker: 'Turn off its deep sleep, so that it keeps its fix while parked.',
    },
    no_ignition: {
        title: 'It never reports the ignition on',
        cost: 'Idling is unknown, and if it reports the ignition off its drives count as tows.',
        tracker: 'Connect its ignition wire, or change its kind to Unwired tracker.',
    },
    ignition_drops: {
        title: 'Its ignition reads off while driving',
        cost: 'A drive may be cut in two, or taken for a tow.',
        tracker: 'Check the ignition wire. If it senses the ignition by voltage, wire it instead.',
    },
};
