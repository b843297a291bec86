// Where and when the screen was pressed, to tell the second half of a double tap from a press that is meant.
const SAME_SPOT = { touch: 32, mouse: 8 };
const DOUBLE_TAP = 600;
const TIME_TO_SEE = 400;
const LONGEST_PRESS = 2000;
let last = null;

/** `time` is the event's own, since a screen that is busy opening hears of a press late. */
export function notePress({ x, y, time, pointer, isDoubleClick = false }) {
    const isSameSpot = last != null && Math.hypot(x - last.x, y - last.y) <= SAME_SPOT[pointer];
    const isRepeat = isSameSpot && time - last.time < DOUBLE_TAP;
    last = { x, y, time, heardAt: Date.now(), isSameSpot, isRepeat, isDoubleClick, on: isSameSpot ? last.on : null };
}

export function noteKeyPress() {
    last = null;
}

/** False when the press followed one on the same spot, and `control`, a `{shownAt}`, was not what lay there then. */
export function isMeantFor(control) {
    // With no finger or mouse behind it, it came from a keyboard or a screen reader.
    if (last == null || Date.now() - last.heardAt > LONGEST_PRESS) return true;
    const isUnseen = last.isSameSpot && last.heardAt - control.shownAt < TIME_TO_SEE;
    if (last.isDoubleClick || (last.on !== control && (last.isRepeat || isUnseen))) return false;
    last.on = control;
    return true;
}
