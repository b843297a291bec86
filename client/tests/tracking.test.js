// The main flows of tracking on a phone, against the real demo server and the strict stand-in for the map.
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { AppState, Linking, Platform } from 'react-native';
import { layOutMap, open, PATIENCE, press, see, signIn } from './support/phone';
import { mapFaults } from './support/strictMaps';

jest.mock('react-native-maps', () => require('./support/strictMaps'));

const pin = (label) => screen.findByLabelText(label, {}, PATIENCE);

afterEach(() => expect(mapFaults).toEqual([]));

test('the map draws only the server’s tiles; a row opens a card, a long press a spot, and a pin its dashboard', async () => {
    await signIn('owner@demo.example');
    open('/map');
    const map = await layOutMap('Map of your vehicles');
    await press(/^3 vehicles/);
    await press(/^Pickup/);
    await see('Following Pickup');
    await pin(/^Pickup, /);
    const tiles = screen.UNSAFE_getByType('UrlTile').props;
    expect(tiles.urlTemplate).toMatch(/^http:\/\/127\.0\.0\.1:\d+\/tiles\/\{z\}/);
    expect(Platform.select({ android: map.props.mapType === 'none', ios: tiles.shouldReplaceMapContent })).toBe(true);

    const opening = jest.spyOn(Linking, 'openURL').mockResolvedValue();
    await press('Directions');
    expect(opening.mock.lastCall[0]).toMatch(Platform.select({ android: /^geo:/, ios: /^https:\/\/maps\.apple/ }));

    fireEvent(map, 'longPress', { nativeEvent: { coordinate: { latitude: 30, longitude: -97 } } });
    await see('Nearest, in a straight line');
    await press(/^3 vehicles/);
    await press('Close card');
    await press(/^Pickup/);
    await see('Following Pickup');
    await waitFor(() => fireEvent.press(screen.getByLabelText(/^Pickup, /)), PATIENCE);
    await see('Show on map');
});

test('Live keeps the screen awake, ends in the background, and says so on return', async () => {
    const become = (state) =>
        act(async () =>
            AppState.addEventListener.mock.calls.forEach(([name, heed]) => name === 'change' && heed(state)),
        );
    await signIn('owner@demo.example');
    AppState.addEventListener.mockClear();
    open('/map');
    await press('Live');
    await see(/^Live \d+:\d\d$/);
    expect(activateKeepAwakeAsync).toHaveBeenCalledWith('live');
    await become('background');
    expect(deactivateKeepAwake).toHaveBeenCalledWith('live');
    await become('active');
    await see('Live ended when you left the app');
});

test('a day draws its route and numbered stops, and plays', async () => {
    const get = await signIn('owner@demo.example');
    const { id } = (await get('/vehicles')).find(({ nickname }) => nickname === 'Family car');
    const [{ day }] = await get(`/vehicles/${id}/trips`);
    open(`/vehicles/${id}/day?date=${day}`);
    await layOutMap('Map of the day');
    fireEvent.press(await pin(/^Stop 2, /));
    await see('Directions');
    await waitFor(() => expect(screen.UNSAFE_getAllByType('Polyline').length).toBeGreaterThan(0), PATIENCE);
    await press('Show the whole day');
    await press('Play');
    await pin('Vehicle');
});
