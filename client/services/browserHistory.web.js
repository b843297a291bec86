// The router hears of a browser's Back only once the address has changed, and cannot change it back.
// So a guard hears first, and either passes the news on or restores the address.
const guards = [];
let isPassingOn = false;

async function intercept(event) {
    const guard = guards.findLast(({ isShown }) => isShown());
    if (isPassingOn || !guard || guard.state?.id === history.state?.id) return;
    event.stopImmediatePropagation();
    if (!(await guard.mayLeave())) return history.pushState(guard.state, '', guard.address);
    isPassingOn = true;
    window.dispatchEvent(new PopStateEvent('popstate', { state: history.state }));
    isPassingOn = false;
}

window.addEventListener('popstate', intercept);

/** Returns the function that lifts the guard. */
export function guardHistory({ warns, ...asking }) {
    const guard = { ...asking, state: history.state, address: location.href };
    const warn = (event) => event.preventDefault();
    guards.push(guard);
    if (warns) window.addEventListener('beforeunload', warn);
    return () => {
        guards.splice(guards.indexOf(guard), 1);
        window.removeEventListener('beforeunload', warn);
    };
}
