import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:net';
import { noteNewcomer } from '../../lulls.js';
import { Session } from './Session.js';

const MOST_CONNECTIONS = 30000;

export async function listenForTeltonika(context) {
    const { store, settings } = context;
    const runs = new Map();
    const loginOf = new Map();

    // A tracker that reconnects, to this process or another, leaves a dead socket that must not take its commands.
    // Logins are announced in one order to all, so any that follows a connection's own has replaced it.
    store.events.on('tracker', ({ imei, id }) => {
        const login = loginOf.get(imei);
        if (login?.id === id) login.isAnnounced = true;
        else if (login?.isAnnounced) login.session.drop();
    });

    const server = createServer({ allowHalfOpen: true }, (socket) => {
        noteNewcomer();
        let loggedInAs;
        const session = new Session(socket, context, (imei) => {
            const id = randomUUID();
            loggedInAs = imei;
            loginOf.get(imei)?.session.drop();
            loginOf.set(imei, { id, session });
            return store.write((tx) => tx.emit({ kind: 'tracker', imei, id }));
        });
        const forget = () => {
            runs.delete(session);
            if (loginOf.get(loggedInAs)?.session === session) loginOf.delete(loggedInAs);
        };
        socket.on('error', () => socket.destroy());
        runs.set(session, session.run().finally(forget));
    });
    server.maxConnections = MOST_CONNECTIONS;
    await once(server.listen(settings.teltonikaPort, settings.host), 'listening');
    // Running out of file descriptors turns one tracker away; it must not end the server.
    server.on('error', (error) => context.log.error(error, 'A Teltonika connection could not be accepted'));

    return {
        port: server.address().port,
        async close() {
            server.close();
            for (const session of runs.keys()) session.drop();
            await Promise.all(runs.values());
        },
    };
}
