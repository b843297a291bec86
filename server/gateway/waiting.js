import { sendingTooFast } from './overload.js';

export const WAITS_PER_DEVICE = 100;

/**
 * Lets a device's connection sleep until something may be there for it. A device that lost its signal leaves a dead
 * connection behind, so of several waits only the newest is given commands.
 */
export function createWaitingRoom(events) {
    const waitersOf = new Map();
    const wakeAll = () => waitersOf.forEach((waiters) => waiters.forEach((waiter) => waiter.wake()));
    const room = { isClosing: false };
    events.on('wake', ({ vehicleId, hasCommand }) => {
        const waiter = waitersOf.get(vehicleId)?.at(-1);
        if (waiter && hasCommand) waiter.expectsCommand = true;
        waiter?.wake();
    });
    events.on('resync', wakeAll).on('clock', wakeAll);
    events.on('closing', () => {
        room.isClosing = true;
        wakeAll();
    });

    /** `key` is the vehicle's id, or the serial of a device that has none. A call between two sleeps is remembered. */
    room.enter = (key) => {
        if (waitersOf.get(key)?.length >= WAITS_PER_DEVICE) throw sendingTooFast();
        let isCalled = false;
        let rouse = null;
        const join = () => waitersOf.set(key, [...(waitersOf.get(key) ?? []), waiter]);
        const waiter = {
            isDismissed: false,
            expectsCommand: false,
            isNewest: () => waitersOf.get(key).at(-1) === waiter,
            wake() {
                isCalled = true;
                rouse?.();
            },
            async sleep(ms) {
                if (!isCalled) {
                    let timer;
                    await new Promise((resolve) => (timer = setTimeout((rouse = resolve), ms)));
                    clearTimeout(timer);
                }
                const wasCalled = isCalled;
                isCalled = false;
                return wasCalled;
            },
            dismissOlder() {
                const waiters = waitersOf.get(key);
                for (const older of waiters.slice(0, waiters.indexOf(waiter))) {
                    older.isDismissed = true;
                    older.wake();
                }
            },
            moveTo(newKey) {
                if (newKey === key) return;
                waiter.leave();
                key = newKey;
                join();
            },
            leave() {
                const others = waitersOf.get(key).filter((other) => other !== waiter);
                if (waiter.isNewest()) others.at(-1)?.wake();
                if (others.length) waitersOf.set(key, others);
                else waitersOf.delete(key);
            },
        };
        join();
        return waiter;
    };
    return room;
}
