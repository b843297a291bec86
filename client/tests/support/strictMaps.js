// A stand-in for react-native-maps that throws wherever the real one's native code would misplace, lose or crash.
// docs/tracking.md names the source of each rule.
import { Component, createContext, createElement, useContext, useLayoutEffect, useState, Children } from 'react';
import { AppState, Platform, StyleSheet } from 'react-native';
import { propsLacking } from './mapProps';

export const { default: AnimatedRegion } = jest.requireActual('react-native-maps/src/AnimatedRegion');

const SERVED_TILE_PIXELS = 512;
const FEATURES = ['Marker', 'Polyline', 'Circle', 'UrlTile'];
const OwnMap = createContext(null);

/** Every fault so far. An error boundary may swallow the throw, so tests also check that this stays empty. */
export const mapFaults = [];

function fail(message) {
    mapFaults.push(message);
    throw new Error(`react-native-maps on ${Platform.OS}: ${message}`);
}

function checkProps(component, props) {
    const lacking = propsLacking(component, props);
    if (lacking.length > 0) fail(`${component} has no ${lacking.join(', ')}`);
}

function featuresUnder(fiber) {
    const found = [];
    for (let child = fiber.child; child; child = child.sibling)
        found.push(...(FEATURES.includes(child.type) ? [child.memoizedProps] : featuresUnder(child)));
    return found;
}

/** The map's children as its native view gets them: those of the committed tree, sorted by zIndex. */
function nativeChildrenOf(map) {
    let top = map._reactInternals;
    while (top.return) top = top.return;
    return featuresUnder(top.stateNode.current)
        .filter(({ nativeView }) => nativeView.isOn(map))
        .sort((a, b) => (a.zIndex ?? 0) - (b.zIndex ?? 0))
        .map(({ nativeView }) => nativeView);
}

export default class MapView extends Component {
    state = { isReady: false };
    nativeChildren = [];
    animateToRegion = jest.fn((region) => this.moveTo(region));
    animateCamera = jest.fn(({ center }) => this.moveTo({ ...this.region, ...center }));

    componentDidMount() {
        this.region = this.props.initialRegion;
        this.timer = setTimeout(() => this.setState({ isReady: true }, this.props.onMapReady));
    }

    componentWillUnmount() {
        clearTimeout(this.timer);
    }

    moveTo(region) {
        if (!this.state.isReady) fail('a move before onMapReady is dropped');
        if (!Object.values(region).every(Number.isFinite)) fail(`no such region: ${JSON.stringify(region)}`);
        this.region = region;
        clearTimeout(this.timer);
        this.timer = setTimeout(() => this.props.onRegionChangeComplete?.(region));
    }

    checkChildren() {
        const children = nativeChildrenOf(this);
        const kept = this.nativeChildren.filter((child) => children.includes(child));
        this.nativeChildren = children;
        if (kept.some((child, index) => child !== children[index])) fail('a child was inserted or reordered');
        if (children.length > kept.length && kept.length > 0 && AppState.currentState === 'background')
            fail('a child was added to a paused map');
    }

    render() {
        const { children, ...props } = this.props;
        checkProps('MapView', props);
        if (props.mapPadding && !this.state.isReady) fail('mapPadding before onMapReady');
        const shown = <OwnMap value={this}>{this.state.isReady ? children : null}</OwnMap>;
        return createElement('MapView', { testID: 'map', ...props }, shown);
    }
}

function feature(type, check) {
    return function Feature(props) {
        const map = useContext(OwnMap);
        const [nativeView] = useState(() => ({ isOn: (other) => other === map }));
        if (!map) fail(`${type} outside a MapView`);
        checkProps(`Map${type}`, props);
        check?.(props);
        useLayoutEffect(() => map.checkChildren());
        return createElement(type, { ...props, nativeView });
    };
}

export const MarkerAnimated = feature('Marker', ({ children }) => {
    const { collapsable, style } = Children.only(children).props;
    const { width, height } = StyleSheet.flatten(style) ?? {};
    if (collapsable !== false) fail('a marker’s root view can be flattened');
    if (!Number.isFinite(width) || !Number.isFinite(height)) fail('a marker’s root view has no fixed size');
});
export const UrlTile = feature('UrlTile', ({ tileSize, maximumNativeZ }) => {
    if (maximumNativeZ && tileSize !== SERVED_TILE_PIXELS) fail('past maximumNativeZ, tiles are cropped by tileSize');
});
export const Polyline = feature('Polyline');
export const Circle = feature('Circle');
