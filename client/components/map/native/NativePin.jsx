import { useEffect, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { AnimatedRegion, MarkerAnimated } from 'react-native-maps';
import { nameSize } from '../nameSize';
import PinName from '../PinName';
import { GLIDE_MS, PIN_SIDE } from '../tiles';
import { toCoordinate } from './regions';

const PICTURE_MS = 500;

/** The marker's size, all of which takes presses, and how far down in it the place is. */
function boxOf({ side, name, note, isNameAbove, onPress }) {
    const half = Math.max(side, onPress ? PIN_SIDE : 0) / 2;
    const words = name ? nameSize(name, note) : { width: 0, height: 0 };
    const reach = Math.max(half, side / 2 + words.height);
    return { width: Math.max(2 * half, words.width), height: half + reach, placeY: isNameAbove ? reach : half };
}

export default function NativePin(pin) {
    const { lat, lon, label, look, side, name, note, nameColor, isNameAbove, glides, rank, onPress, children } = pin;
    const [coordinate] = useState(
        () => new AnimatedRegion({ ...toCoordinate({ lat, lon }), latitudeDelta: 0, longitudeDelta: 0 }),
    );
    const [pictured, setPictured] = useState(null);
    const current = `${label} ${look}`;

    useEffect(() => {
        coordinate
            .timing({ ...toCoordinate({ lat, lon }), duration: glides ? GLIDE_MS : 0, useNativeDriver: false })
            .start();
    }, [coordinate, lat, lon, glides]);
    useEffect(() => {
        const timer = setTimeout(setPictured, PICTURE_MS, current);
        return () => clearTimeout(timer);
    }, [current]);

    const { width, height, placeY } = boxOf(pin);
    const ofPlatform = Platform.select({
        android: { anchor: { x: 0.5, y: placeY / height }, tracksViewChanges: pictured !== current },
        ios: { centerOffset: { x: 0, y: height / 2 - placeY }, stopPropagation: true },
    });
    const nameEdge = isNameAbove ? { bottom: height - placeY + side / 2 } : { top: placeY + side / 2 };
    return (
        <MarkerAnimated
            accessibilityLabel={label}
            coordinate={coordinate}
            zIndex={rank}
            {...ofPlatform}
            onPress={() => onPress?.()}
        >
            {/* Both platforms size a marker from its first native view, so this one must not be flattened away. */}
            <View collapsable={false} style={{ width, height }}>
                <View style={[styles.band, { top: placeY - side / 2, height: side }]}>{children}</View>
                {name ? (
                    <View style={[styles.band, nameEdge]}>
                        <PinName name={name} note={note} color={nameColor} />
                    </View>
                ) : null}
            </View>
        </MarkerAnimated>
    );
}

const styles = StyleSheet.create({
    band: { position: 'absolute', left: 0, right: 0, alignItems: 'center', justifyContent: 'center' },
});
