import { RUNTIME_MIN } from '#rules/commands.js';
import { colors } from '@/constants/theme';

/** In the order of the tiles. */
export const COMMAND_LOOKS = {
    start: { title: 'Start', icon: 'power', color: colors.good },
    stop: { title: 'Stop', icon: 'stop', color: colors.dangerText },
    lock: { title: 'Lock', icon: 'lock-closed' },
    unlock: { title: 'Unlock', icon: 'lock-open' },
    arm: { title: 'Arm', icon: 'shield-checkmark', color: colors.info },
    disarm: {
        title: 'Disarm',
        icon: 'shield-outline',
        color: colors.info,
        asks: { action: 'disarm', warning: 'The alarm stays off until it is armed again.' },
    },
    extend: { title: 'Extend', icon: 'timer', color: colors.warning, note: `+${RUNTIME_MIN.extension} min` },
    trunk: {
        title: 'Trunk',
        icon: 'cube',
        color: colors.warning,
        asks: { action: 'open the trunk', warning: 'It cannot be closed from here.' },
    },
    disable: { title: 'Disable starter', icon: 'ban', color: colors.dangerText },
    enable: { title: 'Enable starter', icon: 'key', color: colors.good },
};
