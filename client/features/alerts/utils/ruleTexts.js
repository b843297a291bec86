/** Each rule as its card shows it, in order. `limit` is the one number that it takes. */
export const RULE_TEXTS = {
    alarm: { label: 'Alarm', hint: 'The security alarm, SOS, a crash, unplugging or jamming' },
    speed: {
        label: 'Speeding',
        hint: 'Above the limit for 30 seconds',
        limit: { name: 'limitKph', label: 'Speed limit' },
    },
    after_hours: { label: 'After hours', hint: 'Driven inside this window, in the vehicle’s time zone' },
    harsh: { label: 'Harsh driving', hint: 'Hard braking or acceleration', needsTracker: true },
    idling: {
        label: 'Idling',
        hint: 'Standing with the engine on, remote runs aside',
        limit: { name: 'minutes', label: 'Idle time', unit: 'min' },
        needsTracker: true,
    },
    low_battery: {
        label: 'Low battery',
        hint: 'Below this for a minute; doubled for a 24 V system',
        limit: { name: 'volts', label: 'Voltage', unit: 'V' },
        needsTracker: true,
    },
    offline: {
        label: 'Offline',
        hint: 'No word from the device',
        limit: { name: 'minutes', label: 'Silence', unit: 'min' },
    },
    command_confirm: {
        label: 'Command confirmations',
        hint: 'When the vehicle carries out a command',
        needsTracker: true,
    },
};

export const DAY_NAMES = ['Sun', 'Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat'];
