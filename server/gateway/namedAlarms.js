// Traccar's names for alarms, which OsmAnd clients use too. The rest, such as lowBattery or door, call for no alarm here.
const alarm = (alarmKind) => ({ event: 'alarm', alarmKind });

// Gravest first, since a point has one event.
const MEANINGS = Object.entries({
    sos: alarm('sos'),
    accident: alarm('crash'),
    tow: alarm('towing'),
    powercut: alarm('unplugged'),
    removing: alarm('unplugged'),
    jamming: alarm('jamming'),
    general: alarm(),
    tampering: alarm(),
    hardbraking: { event: 'harsh_brake' },
    hardacceleration: { event: 'harsh_accel' },
});

/** The fields of a point for a comma-separated list of names, or nothing. */
export function readNamedAlarms(names) {
    if (typeof names !== 'string') return null;
    const told = names.toLowerCase().split(',');
    return MEANINGS.find(([name]) => told.includes(name))?.[1];
}
