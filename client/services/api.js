import axios from 'axios';
import { fromWire } from '#rules/wire.js';
import { setReachable } from './connection';
import { noteFailedRequest } from './crashReports';
import { noteServerTime } from './serverClock';
import { endSession, serverUrl, useSession } from './session';

const TIMEOUT = 15000;
// A proxy answers these when the server behind it is gone.
const GATEWAY_ERRORS = [502, 503, 504];

/** `isUnreachable` means that the request may not have arrived. Otherwise `message` and `fields` are the server's. */
class ApiError extends Error {
    constructor(response) {
        const body = typeof response?.data === 'object' ? response.data : {};
        super(body.message ?? 'Can’t reach the server. Check your connection.');
        Object.assign(this, { status: response?.status, fields: body.fields, needsConfirm: body.needsConfirm });
        this.isUnreachable = !response || GATEWAY_ERRORS.includes(response.status);
    }
}

export async function request(method, path, { headers, ...options } = {}) {
    const { token } = useSession.getState();
    try {
        const response = await axios({
            method,
            url: `${serverUrl()}/api${path}`,
            timeout: TIMEOUT,
            headers: { ...(token && { authorization: `Bearer ${token}` }), ...headers },
            ...options,
        });
        noteServerTime(Number(response.headers['server-time'] ?? NaN));
        return options.responseType ? response.data : fromWire(response.data);
    } catch (cause) {
        if (!axios.isAxiosError(cause)) throw cause;
        const error = new ApiError(cause.response);
        noteFailedRequest({ method, path, status: error.status });
        if (!cause.response && token) setReachable(false);
        if (error.status === 401 && token && token === useSession.getState().token) endSession();
        throw error;
    }
}

export const read = (path, params) => request('GET', path, { params });
