import { colors } from '@/constants/theme';

/** How each type of alert looks, in the inbox and in the list of what needs attention. */
export const ALERT_LOOKS = {
    alarm: { icon: 'warning', color: colors.dangerText },
    tow: { icon: 'car', color: colors.dangerText },
    disable_unconfirmed: { icon: 'alert-circle', color: colors.dangerText },
    speed: { icon: 'speedometer', color: colors.warning },
    harsh: { icon: 'flash', color: colors.warning },
    after_hours: { icon: 'moon', color: colors.warning },
    low_battery: { icon: 'battery-dead', color: colors.warning },
    idling: { icon: 'power', color: colors.warning },
    offline: { icon: 'cloud-offline', color: colors.muted },
    geofence_enter: { icon: 'enter', color: colors.info },
    geofence_exit: { icon: 'exit', color: colors.info },
    service_due: { icon: 'build', color: colors.warning },
    command_confirm: { icon: 'checkmark', color: colors.good },
};
