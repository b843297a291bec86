const READS = ['GET', 'HEAD', 'OPTIONS'];

/** Tells the other open screens of each save, unless its route is `quiet`. They read again what they show. */
export function announceChanges(api, store) {
    api.addHook('onSend', async (request, reply) => {
        const { user, account, subject, routeOptions } = request;
        const { kind, needs, across, quiet } = routeOptions.config;
        if (!user || quiet || request.query?.preview || READS.includes(request.method) || reply.statusCode >= 400)
            return;
        const change = { kind, vehicleId: kind === 'vehicles' ? subject?.id : subject?.vehicleId };
        const accountIds = account ? [account.id] : across ? user.accounts.map(({ id }) => id) : [];
        await store
            .announce({ kind: 'changed', userId: user.id, accountIds, isForStaff: needs === 'lend', change })
            .catch((error) => request.log.error(error));
    });
}
