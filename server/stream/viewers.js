import { Audience } from './Audience.js';

/** Keeps the open streams, and passes each of the store's events to those who may see it. */
export function createViewers(events) {
    const [ofUser, audiences] = [new Map(), new Map()];
    const own = (userId) => [...(ofUser.get(userId) ?? [])];
    const within = (accountId, matches) =>
        [...(audiences.get(accountId)?.viewers ?? [])].filter((viewer) => matches(viewer, audiences.get(accountId)));
    const everyone = () => [...ofUser.keys()].flatMap(own);
    const closeAll = () => everyone().forEach((viewer) => viewer.close());

    const routes = {
        status: ({ accountId, vehicleId, changes }) => audiences.get(accountId)?.change(vehicleId, changes),
        command: ({ accountId, command, isForStaff }) =>
            audiences.get(accountId)?.tell('command', command, { vehicleId: command.vehicleId, isForStaff }),
        fleet: ({ accountId }) => audiences.get(accountId)?.tell('vehicles', {}),
        alert: ({ userId, alert, push }) =>
            own(userId).forEach((viewer) => viewer.send(push ? 'push' : 'alert', alert)),
        changed({ userId, accountIds, isForStaff, change }) {
            const concerned = accountIds.flatMap((id) =>
                within(id, (viewer, audience) => audience.sees(viewer, { ...change, isForStaff })),
            );
            for (const viewer of new Set([...own(userId), ...concerned])) viewer.send('changed', change);
        },
        access({ userId, sessionId, accountId }) {
            const ended = own(userId).filter(({ user }) => !sessionId || sessionId === user.sessionId);
            const limited = within(accountId, (viewer, audience) => audience.isLimited(viewer));
            for (const viewer of [...ended, ...limited]) viewer.close();
        },
        config: () => everyone().forEach((viewer) => viewer.send('config', {})),
        resync: closeAll,
        closing: closeAll,
    };
    for (const [kind, route] of Object.entries(routes)) events.on(kind, route);

    return {
        own,
        add(viewer) {
            const { id: userId, accounts } = viewer.user;
            ofUser.set(userId, new Set([...own(userId), viewer]));
            for (const { id } of accounts) {
                if (!audiences.has(id)) audiences.set(id, new Audience(id));
                audiences.get(id).viewers.add(viewer);
            }
        },
        remove(viewer) {
            const { id: userId, accounts } = viewer.user;
            if (!ofUser.get(userId)?.delete(viewer)) return;
            if (ofUser.get(userId).size === 0) ofUser.delete(userId);
            for (const { id } of accounts) {
                audiences.get(id).viewers.delete(viewer);
                if (audiences.get(id).viewers.size === 0) audiences.delete(id);
            }
        },
    };
}
