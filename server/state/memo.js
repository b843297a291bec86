const declared = new Set();

/**
 * Declares an area's own part of what a vehicle carries from one report to the next; unlike the status, it is never
 * shown. Returns `(vehicle) => part`, which is edited in place and saved with the vehicle.
 */
export function memoPart(name, initial) {
    if (declared.has(name)) throw new Error(`Two areas claim the memo part ${name}`);
    declared.add(name);
    return (vehicle) => (vehicle.memo[name] ??= initial());
}
