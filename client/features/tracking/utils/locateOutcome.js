import { MINUTE } from '#rules/time.js';

// A device's clock may be this far behind the server's.
const CLOCK_SLACK = MINUTE;

/**
 * What has come of a locate command: `located`, `noPosition`, `refused`, `silent`, `unknown` or `waiting`. `command` is
 * as last heard of; `fixBefore` and `fixAt` are the times of the vehicle's fix when it was asked, and now.
 */
export function locateOutcome(command, { fixBefore, fixAt, isOver, wasCutOff }) {
    const isFresh = fixAt != null && fixAt >= command.createdAt - (fixAt === fixBefore ? 0 : CLOCK_SLACK);
    if (isFresh) return 'located';
    if (command.state === 'failed') return 'refused';
    if (command.state === 'timeout') return 'silent';
    // A position can follow its acknowledgment by a moment.
    if (!isOver) return 'waiting';
    if (wasCutOff) return 'unknown';
    return command.state === 'acknowledged' ? 'noPosition' : 'silent';
}
