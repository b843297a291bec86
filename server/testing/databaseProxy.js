import { once } from 'node:events';
import { connect, createServer } from 'node:net';

/** Stands between a server and the test's PostgreSQL, so that the database can be taken away without stopping it. */
export async function databaseProxy(t, databaseUrl) {
    const { hostname, port } = new URL(databaseUrl);
    const sockets = new Set();
    let [isCut, fatalWord] = [false, null];
    const server = createServer((near) => {
        if (isCut) return near.resetAndDestroy();
        const far = connect(Number(port) || 5432, hostname);
        near.on('data', (bytes) => {
            if (!fatalWord || !bytes.includes(fatalWord)) return;
            fatalWord = null;
            far.unpipe(near)
                .once('data', () => near.destroy())
                .resume();
        });
        for (const [from, to] of [
            [near, far],
            [far, near],
        ]) {
            sockets.add(from.setNoDelay());
            from.on('error', () => {}).on('close', () => sockets.delete(from) && to.destroy());
            from.pipe(to);
        }
    });
    await once(server.listen(0, '127.0.0.1'), 'listening');
    function cut() {
        isCut = true;
        sockets.forEach((socket) => socket.destroy());
    }
    t.after(() => {
        cut();
        server.close();
    });
    return {
        url: Object.assign(new URL(databaseUrl), { hostname: '127.0.0.1', port: server.address().port }).href,
        cut,
        /** The next statement with this word in it is carried out, and its answer is lost. */
        loseAnswerTo: (word) => (fatalWord = word),
        mend: () => (isCut = false),
    };
}
