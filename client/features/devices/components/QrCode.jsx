import { create } from 'qrcode/lib/core/qrcode';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { colors, radius } from '@/constants/theme';

// Scanners need this many light modules around a code.
const QUIET_ZONE = 4;
const MODULE = 4;

function draw(text) {
    const { size, data } = create(text).modules;
    const square = (index) => `M${QUIET_ZONE + (index % size)} ${QUIET_ZONE + Math.floor(index / size)}h1v1h-1z`;
    return {
        span: size + 2 * QUIET_ZONE,
        path: Array.from(data, (isDark, index) => (isDark ? square(index) : '')).join(''),
    };
}

export default function QrCode({ text, label }) {
    const { span, path } = useMemo(() => draw(text), [text]);
    return (
        <View accessible role="img" aria-label={label} style={styles.paper}>
            <Svg width={span * MODULE} height={span * MODULE} viewBox={`0 0 ${span} ${span}`}>
                <Path d={path} fill={colors.ground} />
            </Svg>
        </View>
    );
}

const styles = StyleSheet.create({
    paper: { alignSelf: 'center', backgroundColor: colors.text, borderRadius: radius.tile },
});
