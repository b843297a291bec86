// The phone's screens against the real demo server.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import * as Haptics from 'expo-haptics';
import { RefreshControl } from 'react-native';
import { onEvent } from '@/services/events';
import { statusOf, useFleet } from '@/services/fleet';
import { asOwner, open, PATIENCE, press, see, signIn, sim, type } from './support/phone';

test('signing in opens the vehicles, and a pull asks them for fresh status', async () => {
    open('/');
    await type('E-mail', 'owner@demo.example');
    await type('Password', 'wrong');
    await press('Sign in');
    await see('Wrong e-mail or password');
    await type('Password', 'demo-password');
    await press('Sign in');
    await see('Pickup');

    const pulledAt = Date.now();
    const { id } = useFleet.getState().vehicles.find(({ nickname }) => nickname === 'Pickup');
    await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
    await waitFor(() => expect(statusOf(id).updatedAt).toBeGreaterThan(pulledAt), PATIENCE);
});

test('a start is felt when it is confirmed, and a screen reader can confirm the trunk', async () => {
    open((await asOwner()).path);
    await press('Start');
    await see('Runtime left');
    await waitFor(() => expect(Haptics.notificationAsync).toHaveBeenCalledWith('success'), PATIENCE);

    await press('Trunk');
    fireEvent(await screen.findByLabelText('Slide to open the trunk'), 'accessibilityAction', {
        nativeEvent: { actionName: 'activate' },
    });
    await see('Trunk open');
});

test('an alarm arrives as a banner that opens its vehicle', async () => {
    const { car } = await asOwner();
    const listening = new Promise((resolve) => onEvent('open', resolve));
    open('/settings');
    await listening;
    await sim(`/vehicles/${car.id}/alarm`);
    await see('Family car: Alarm triggered');
    await press('View');
    await see('Alarm triggered');
});

test('with no server, a cold start shows the cached values and disables the buttons', async () => {
    const { car, path } = await asOwner();
    await AsyncStorage.setItem(
        'fleet',
        JSON.stringify([
            { ...car, status: { ...car.status, voltage: 12.3, updatedAt: 1, fixAt: 1, runtimeEndsAt: null } },
        ]),
    );
    open(path, 'http://127.0.0.1:1');
    await see(/Showing the last known values/);
    await see('12.3 V');
    expect(screen.getByRole('button', { name: 'Unlock' })).toBeDisabled();
});

test.each([
    ['/vehicles/new', 'Device serial'],
    ['/vehicles/import', 'Save a template'],
    ['CAR/edit', 'Delete vehicle'],
    ['CAR/trips', /Top \d+ km\/h/],
    ['CAR/service', 'Oil change'],
    ['CAR/rules', 'Speed limit'],
    ['CAR/geofences', 'Home'],
    ['CAR/geofences/new', 'Radius'],
    ['/service', 'Family car · Oil change'],
    ['CAR/reconcile', 'Enter a dashboard reading'],
    ['/tax', 'Tax log'],
    ['/marking/rules', 'Marking rules'],
    ['/landmarks/new', 'Radius'],
    ['/people', /owner@demo/],
    ['/alerts', 'Oil change is due'],
])('an owner opens %s', async (address, landmark) => {
    open(address.replace('CAR', (await asOwner()).path));
    await see(landmark);
});

test.each([
    ['/lender', 'Borrower 07'],
    ['LOAN', 'Record payment'],
    ['LOAN/edit', 'Next due date'],
    ['/loans/new', 'Borrower name'],
    ['/loans/import', 'Save a template'],
    ['/loans/terms', 'Grace days'],
])('a lender opens %s', async (address, landmark) => {
    const [loan] = await (await signIn('lender@demo.example'))('/loans');
    open(address.replace('LOAN', `/loans/${loan.id}`));
    await see(landmark);
});

test.each([
    ['/sign-up', 'Create account'],
    ['/forgot-password', 'Send reset link'],
    ['/reset-password', 'Save password'],
])('a visitor opens %s', async (address, landmark) => {
    open(address);
    await see(landmark);
});
