import axios from 'axios';
import { fromWire } from '#rules/wire.js';
import { setReachable } from './connection';
import { noteFailedRequest } from './crashReports';
import { noteServerTime } from './serverClock';
import { endSession, serverUrl, useSession } from './session';

const TIMEOUT = 15000;
// A proxy answers these when the server behind it is gone.
const GATEWAY_ERRORS = [502, 503, 504];

function refusalIn(response) {
    if (!response?.headers['content-type']?.includes('json')) return {};
    // A refused download arrives as bytes too.
    return response.data instanceof ArrayBuffer ? JSON.parse(new TextDecoder().decode(response.data)) : response.data;
}

/** `isUnreachable` means that the request may not have arrived. Otherwise `body` is the server's refusal. */
class ApiError extends Error {
    constructor(response) {
        const body = refusalIn(response);
        super(body.message ?? 'Can’t reach the server. Check your connection.');
        const { fields, needsConfirm, alreadyDone, keyUsed } = body;
        Object.assign(this, { status: response?.status, body, fields, needsConfirm, alreadyDone, keyUsed });
        this.isRefusal = Boolean(response) && response.status < 500 && !alreadyDone && !keyUsed;
        this.isUnreachable = !response || GATEWAY_ERRORS.includes(response.status);
    }
}

export const addressOf = (path, params) => axios.getUri({ url: `/api${path}`, params });

/** Takes axios's options, and `account` for another account than the one that this window shows. */
export async function request(method, path, { headers, account, ...options } = {}) {
    const { token, user } = useSession.getState();
    try {
        const response = await axios({
            method,
            url: `${serverUrl()}/api${path}`,
            timeout: TIMEOUT,
            headers: {
                ...(token && { authorization: `Bearer ${token}`, account: account ?? user?.accountId }),
                ...headers,
            },
            ...options,
        });
        if (token) setReachable(true);
        noteServerTime(Number(response.headers['server-time'] ?? NaN));
        return options.responseType ? response.data : fromWire(response.data);
    } catch (cause) {
        if (!axios.isAxiosError(cause) || axios.isCancel(cause)) throw cause;
        const error = new ApiError(cause.response);
        noteFailedRequest({ method, path, status: error.status });
        if (!cause.response && token) setReachable(false);
        if (error.status === 401 && token && token === useSession.getState().token) endSession();
        throw error;
    }
}

export const read = (path, params, options) => request('GET', path, { params, ...options });
