import { leafletScript } from '@/components/map/leafletLibrary';
import { useFleet } from '@/services/fleet';
import { useSession } from '@/services/session';
import { laterScript } from './later';

const WITH_MAP = /^\/(map|shared)\b/;
const FIRST_SCREENS = /^\/(map|vehicles)?$/;
const AFTER_FIRST_SCREEN = 2500;

function whenFleetSettles(act) {
    const hasSettled = ({ isWhole, error }) => isWhole || error;
    if (hasSettled(useFleet.getState())) return act();
    const stop = useFleet.subscribe((fleet) => {
        if (!hasSettled(fleet)) return;
        stop();
        act();
    });
}

/** Fetches at once what the opened address needs, and the other screens once they can hold nothing up. */
export function fetchNextScripts() {
    const { pathname } = location;
    if (WITH_MAP.test(pathname)) leafletScript.load();
    if (!useSession.getState().token || !FIRST_SCREENS.test(pathname)) laterScript.load();
    else whenFleetSettles(() => setTimeout(laterScript.load, AFTER_FIRST_SCREEN));
}
