// How Traccar Client is pointed at this server.

// Its defaults, medium accuracy and no heartbeat, cut corners and leave a parked phone silent for days.
export const PHONE_SETTINGS = {
    accuracy: 'high',
    distance: 75,
    interval: 10,
    angle: 20,
    heartbeat: 600,
    buffer: true,
    stop_detection: true,
};

const toQuery = (fields) =>
    Object.entries(fields)
        .map(([name, value]) => `${name}=${encodeURIComponent(value)}`)
        .join('&');

/** The `address` to report to, what the `qr` code holds, and the `link` that does the same on the phone itself. */
export function phoneSetup(serverUrl, secret) {
    const address = `${serverUrl}/gateway/osmand`;
    const fields = { id: secret, ...PHONE_SETTINGS };
    return {
        address,
        qr: `${address}?${toQuery(fields)}`,
        link: `org.traccar.client://config?${toQuery({ url: address, ...fields })}`,
    };
}

const HOST = /^https?:\/\/(\[[^\]]*\]|[^/:]+)/i;
const THIS_COMPUTER = /^(localhost|.*\.localhost|127\.[\d.]+|0\.0\.0\.0|\[::1?\])$/i;
const PRIVATE_ADDRESS = /^((10|192\.168|169\.254|172\.(1[6-9]|2\d|3[01]))\.[\d.]+|\[f[cde].*)$/i;
const LOCAL_NAME = /^([\w-]+|.*\.(local|lan|internal|home\.arpa))$/i;

/** From where a phone can reach an address: `nowhere`, the same `network`, or `anywhere`. */
export function reachOf(serverUrl) {
    const [, host] = HOST.exec(serverUrl);
    if (THIS_COMPUTER.test(host)) return 'nowhere';
    return PRIVATE_ADDRESS.test(host) || LOCAL_NAME.test(host) ? 'network' : 'anywhere';
}
