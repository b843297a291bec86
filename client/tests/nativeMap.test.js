import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { useIsFocused } from 'expo-router';
import { createRef } from 'react';
import { Platform, View } from 'react-native';
import MapView, { Circle, mapFaults, MarkerAnimated, UrlTile } from './support/strictMaps';
import BaseMap from '@/components/map/BaseMap';
import { MapCircle, MapLine, MapPin } from '@/components/map/drawing';
import { useSession } from '@/services/session';

jest.mock('react-native-maps', () => require('./support/strictMaps'));
jest.mock('expo-router', () => ({ useIsFocused: jest.fn() }));

const A = { lat: 40, lon: -75 };
const AROUND_A = { west: -75.1, south: 39.9, east: -74.9, north: 40.1 };
const settle = () => act(() => new Promise((resolve) => setTimeout(resolve, 5)));
const drawn = (type) => screen.UNSAFE_queryAllByType(type);
const pinLabels = () => drawn('Marker').map(({ props }) => props.accessibilityLabel);

beforeEach(() => {
    useIsFocused.mockReturnValue(true);
    useSession.setState({ config: { map: { version: 1, credits: [] } } });
});

describe('the stand-in refuses', () => {
    const circle = (key) => <Circle key={key} radius={1} />;
    const marker = (key, props) => (
        <MarkerAnimated key={key} {...props}>
            <View collapsable={false} style={{ width: 9, height: 9 }} />
        </MarkerAnimated>
    );
    const flattenable = (
        <MarkerAnimated>
            <View style={{ width: 9, height: 9 }} />
        </MarkerAnimated>
    );
    const foreign = Platform.OS === 'ios' ? { anchor: {} } : { centerOffset: {} };

    test.each([
        ['an insert', [circle('a')], [circle('b'), circle('a')], /inserted/],
        ['a reorder', [circle('a'), circle('b')], [circle('b'), circle('a')], /reordered/],
        ['an insert by zIndex', [marker('a', { zIndex: 1 })], [marker('a', { zIndex: 1 }), circle('b')], /inserted/],
        ['a flattenable marker root', null, flattenable, /flattened/],
        ['a prop that the platform lacks', null, marker('a', foreign), /MapMarker has no/],
        ['tiles cropped wrongly', null, <UrlTile key="tiles" maximumNativeZ={18} />, /tileSize/],
    ])('%s', async (name, before, after, fault) => {
        render(<MapView>{before}</MapView>);
        await settle();
        expect(() => screen.rerender(<MapView>{after}</MapView>)).toThrow();
        expect(mapFaults.splice(0)[0]).toMatch(fault);
    });

    test('padding before the map is ready', () => {
        expect(() => render(<MapView mapPadding={{ top: 1 }} />)).toThrow();
        expect(mapFaults.splice(0)[0]).toMatch(/mapPadding/);
    });
});

describe('the map', () => {
    const mapOf = (children, props) => (
        <BaseMap label="Map" initialBounds={AROUND_A} {...props}>
            {children}
        </BaseMap>
    );
    const pin = (label, props) => <MapPin key={label} {...A} label={label} {...props} />;
    const layOut = () =>
        fireEvent(screen.getByLabelText('Map'), 'layout', { nativeEvent: { layout: { width: 400, height: 800 } } });

    async function open(...contents) {
        render(mapOf(...contents));
        layOut();
        await settle();
    }

    async function change(...contents) {
        screen.rerender(mapOf(...contents));
        await settle();
    }

    afterEach(() => expect(mapFaults).toEqual([]));

    test('draws exactly its shapes, however they are added, removed, reordered and ranked', async () => {
        let seed = 7;
        const random = (below) => (seed = (seed * 48271) % 2147483647) % below;
        await open(null);
        for (let round = 0; round < 25; round++) {
            const labels = [...'abcdefgh'].filter(() => random(3) > 0).sort(() => random(3) - 1);
            const [lines, circles] = [random(2), random(2)];
            await change([
                lines > 0 && <MapLine key="line" points={[A, A]} color="#ffffff" isDashed={random(2) > 0} />,
                labels.map((label) => pin(label, { rank: random(3), side: 40 + 10 * random(2) })),
                circles > 0 && <MapCircle key="circle" {...A} radiusM={100} color="#ffffff" />,
            ]);
            expect(pinLabels().sort()).toEqual(labels.sort());
            expect([drawn('Polyline').length, drawn('Circle').length]).toEqual([lines, circles]);
        }
    });

    test('keeps a marker when another comes, and makes a new one for a pin that grows', async () => {
        const viewOf = (label) => screen.getByLabelText(label).props.nativeView;
        await open([pin('a')]);
        const first = viewOf('a');
        await change([pin('b'), pin('a')]);
        expect(viewOf('a')).toBe(first);
        await change([pin('b'), pin('a', { side: 60 })]);
        expect(viewOf('a')).not.toBe(first);
    });

    test('anchors a named pin by the middle of its disc', async () => {
        await open(pin('a', { name: 'Van' }));
        // The disc's 44 points and the name's 15 make a box of 59, whose middle is 7.5 below the disc's.
        expect(drawn('Marker')[0].props).toMatchObject(
            Platform.select({ ios: { centerOffset: { x: 0, y: 7.5 } }, android: { anchor: { x: 0.5, y: 22 / 59 } } }),
        );
    });

    test('changes nothing under another screen, and catches up on return', async () => {
        await open([pin('a')]);
        useIsFocused.mockReturnValue(false);
        await change([pin('b')]);
        expect(pinLabels()).toEqual(['a']);
        useIsFocused.mockReturnValue(true);
        await change([pin('b')]);
        expect(pinLabels()).toEqual(['b']);
    });

    test('makes an early move once it is ready, into the part that nothing covers', async () => {
        const [ref, onViewChange] = [createRef(), jest.fn()];
        render(mapOf(null, { ref, onViewChange, cover: { top: 0, bottom: 400 } }));
        ref.current.zoomTo({ lat: 0, lon: 10 });
        layOut();
        await waitFor(() => expect(onViewChange.mock.lastCall[0].zoom).toBe(12));
        const [{ west, east, south, north }] = onViewChange.mock.lastCall;
        expect((west + east) / 2).toBeCloseTo(10);
        expect(north / (north - south)).toBeCloseTo(0.25);
    });
});
