// Trips, the odometer and service on a phone, against the real demo server.
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';
import { asOwner, layOutMap, open, PATIENCE, press, see, type } from './support/phone';

test('a trip draws its route', async () => {
    const { get, path } = await asOwner();
    open(`/trips/${(await get(`${path}/trips`))[0].id}`);
    await layOutMap('Map of the route');
    expect(screen.UNSAFE_getAllByType('Polyline')[0].props.coordinates.length).toBeGreaterThan(5);
});

test('the mileage log goes to the share sheet', async () => {
    await asOwner();
    open('/mileage');
    await press('Export CSV');
    await press('Log of every trip');
    await waitFor(
        () => expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(/mileage-.*\.csv$/), expect.anything()),
        PATIENCE,
    );
});

test('a trip is marked in the queue, and the mark is undone', async () => {
    const { get } = await asOwner();
    const personalTrips = async () => {
        const trips = await Promise.all((await get('/vehicles')).map(({ id }) => get(`/vehicles/${id}/trips`)));
        return trips.flat().filter(({ category }) => category === 'personal').length;
    };
    const before = await personalTrips();
    open('/marking');
    fireEvent.press((await screen.findAllByRole('button', { name: /personal/i }, PATIENCE))[0]);
    await waitFor(async () => expect(await personalTrips()).toBeGreaterThan(before), PATIENCE);
    await press('Undo');
    await waitFor(async () => expect(await personalTrips()).toBe(before), PATIENCE);
});

test('an unlikely reading is confirmed, sets the odometer, and a due item is marked done', async () => {
    const { get, path } = await asOwner();
    const oilChange = async () => (await get(`${path}/service-items`)).find(({ name }) => name === 'Oil change');
    open(`${path}/service`);
    await press('Match my dashboard');
    await type('Dashboard reading', '300,000');
    await press('Save reading');
    await press('Confirm');
    await see(/^300,000 (km|mi)$/);
    expect((await oilChange()).due).toBe(true);

    await press('Mark done: Oil change');
    await press('Save');
    await see('Oil change marked done');
    expect((await oilChange()).due).toBe(false);
});
