// Where the app meets the phone itself, each against a stand-in built from its library's source.
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { AppState, Modal, Platform } from 'react-native';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import { adviceFor } from '@/features/auth/serverText';
import { onEvent } from '@/services/events';
import { asOwner, open, PATIENCE, press, see, type } from './support/phone';

test('a date is picked with the platform’s picker, which a redraw does not open again', async () => {
    const onChange = jest.fn();
    const field = () => <DateField label="Date" value="2026-03-08" onChange={(date) => onChange(date)} />;
    const picked = [{}, new Date(2026, 2, 9)];
    render(field());
    if (Platform.OS === 'android') {
        await press('Date');
        screen.rerender(field());
        expect(DateTimePickerAndroid.open).toHaveBeenCalledTimes(1);
        DateTimePickerAndroid.open.mock.calls[0][0].onValueChange(...picked);
    } else fireEvent(screen.getByLabelText('Date'), 'valueChange', ...picked);
    expect(onChange).toHaveBeenCalledWith('2026-03-09');
});

test.each([
    ['en-US', '1,250', '1,250'],
    ['de-DE', '250,', '250.'],
])('on a keypad for %s, "%s" is typed as "%s"', async (locale, typed, taken) => {
    const format = new Intl.DateTimeFormat(locale);
    const region = jest.spyOn(Intl, 'DateTimeFormat').mockReturnValue(format);
    const onChange = jest.fn();
    render(<Field label="Amount" inputMode="decimal" value="" onChange={onChange} />);
    await type('Amount', typed);
    region.mockRestore();
    expect(onChange).toHaveBeenCalledWith(taken);
});

test('Back on a sheet asks before typing is lost', async () => {
    open('/sign-in');
    await press(/^http:/);
    await type('Server address', 'http://cars.example');
    await see(/is not encrypted/);
    await act(async () => void screen.UNSAFE_getByType(Modal).props.onRequestClose());
    await press('Cancel');
    expect(screen.getByLabelText('Server address').props.value).toBe('http://cars.example');
});

test('a server that does not answer is explained by its address', () => {
    expect(adviceFor('http://192.168.1.20:8080')).toMatch(Platform.OS === 'ios' ? /Local Network/ : /server’s network/);
    expect(adviceFor('http://cars.example')).toMatch(Platform.OS === 'ios' ? /https:/ : /Check your connection/);
});

test('the second tap of a double tap starts no car', async () => {
    const { get, path } = await asOwner();
    async function tap(name, role, timestamp) {
        const control = await screen.findByRole(role, { name }, PATIENCE);
        fireEvent(control, 'touchStart', { nativeEvent: { pageX: 100, pageY: 300, timestamp } });
        fireEvent.press(control);
    }
    open('/vehicles');
    await tap(/^Family car/, 'link', 1000);
    await tap('Start', 'button', 1200);
    await tap('Lock', 'button', 1400);
    await see('Battery, last 7 days');
    expect(screen.getByRole('button', { name: 'Start' })).not.toBeBusy();
    expect(await get(`${path}/commands`)).toEqual([]);
});

test('the stream is opened anew after the background, and not after a share sheet', async () => {
    const opened = jest.fn();
    const stop = onEvent('open', opened);
    AppState.addEventListener.mockClear();
    await asOwner();
    open('/vehicles');
    await see('Pickup');
    const become = (state) => act(async () => AppState.addEventListener.mock.calls.forEach(([, hear]) => hear(state)));

    for (const state of ['inactive', 'active']) await become(state);
    await press('Settings', 'tab');
    await see('Kilometres');
    expect(opened).toHaveBeenCalledTimes(1);
    for (const state of ['inactive', 'background', 'active']) await become(state);
    await waitFor(() => expect(opened).toHaveBeenCalledTimes(2), PATIENCE);
    stop();
});
