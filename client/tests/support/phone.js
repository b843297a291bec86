import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';
import { act, cleanup, fireEvent, render, screen } from '@testing-library/react-native';
import axios from 'axios';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';
import { Dimensions } from 'react-native';
import { queries } from '@/services/queries';
import { leaveSession, useSession } from '@/services/session';
import { mapFaults } from './strictMaps';

const APP = path.join(__dirname, '../../app');
const VRS = path.join(__dirname, '../../../server/cli/vrs.js');
const SIZE = { width: 390, height: 844, scale: 3, fontScale: 1 };
export const PATIENCE = { timeout: 20000 };

let demo, url, session;

beforeAll(async () => {
    // A real server answers when it likes, not inside act().
    globalThis.IS_REACT_ACT_ENVIRONMENT = false;
    Dimensions.set({ window: SIZE, screen: SIZE });
    demo = spawn(process.execPath, [VRS, 'demo', '--vehicles', '0'], {
        env: { ...process.env, PORT: '0' },
        stdio: ['ignore', 'pipe', 'inherit'],
    });
    url = await new Promise((resolve, reject) => {
        demo.stdout.on('data', (text) => /http:\S+/.test(text) && resolve(/http:\S+/.exec(text)[0]));
        demo.on('exit', reject);
    });
});

afterEach(async () => {
    cleanup();
    await act(async () => leaveSession());
    queries.clear();
    expect(mapFaults.splice(0)).toEqual([]);
});

afterAll(async () => {
    demo.kill();
    await once(demo, 'exit');
});

export const sim = (route, body = {}) => axios.post(`${url}/sim${route}`, body);

/** Signs in to a demo account, for the next `open`. Returns a function that reads the API as that user. */
export async function signIn(email) {
    const { data } = await axios.post(`${url}/api/auth/sign-in`, { email, password: 'demo-password' });
    session = data;
    return async (route) =>
        (await axios.get(`${url}/api${route}`, { headers: { authorization: `Bearer ${data.token}` } })).data;
}

export async function asOwner() {
    const get = await signIn('owner@demo.example');
    const car = (await get('/vehicles')).find(({ nickname }) => nickname === 'Family car');
    return { get, car, path: `/vehicles/${car.id}` };
}

/** Renders the whole app at an address, on real timers. */
export function open(address, serverUrl = url) {
    useSession.setState({ ...session, chosenServerUrl: serverUrl });
    session = null;
    render(<ExpoRoot context={getMockContext(APP)} location={address} />);
}

export const see = async (text) => expect((await screen.findAllByText(text, {}, PATIENCE)).length).toBeGreaterThan(0);
export const press = async (name, role = 'button') =>
    void fireEvent.press(await screen.findByRole(role, { name }, PATIENCE));
export const type = async (label, text) =>
    fireEvent.changeText(await screen.findByLabelText(label, {}, PATIENCE), text);

/** A map draws once it knows its width. */
export async function layOutMap(label) {
    fireEvent(await screen.findByLabelText(label, {}, PATIENCE), 'layout', { nativeEvent: { layout: SIZE } });
    return screen.findByTestId('map', {}, PATIENCE);
}
