import { useEffect, useMemo, useState } from 'react';
import { Animated, PanResponder, Platform, StyleSheet, View } from 'react-native';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import Touchable from '@/components/Touchable';
import { colors, radius, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';

const OPEN_SHARE = 0.7;
const LEAST_DRAG = 8;

/**
 * A bottom sheet that stays, and leaves what lies behind it usable. Its handle is tapped or dragged.
 * It does without the gesture libraries, which the first map would otherwise have to wait for.
 */
export default function Drawer({ title, isOpen, setIsOpen, children }) {
    const { height, barSpace } = useLayout();
    const target = isOpen ? height * OPEN_SHARE : barSpace + size.drawerHandle;
    const [shown] = useState(() => new Animated.Value(target));
    useEffect(
        () => Animated.timing(shown, { toValue: target, duration: 200, useNativeDriver: false }).start(),
        [shown, target],
    );
    const drag = useMemo(
        () =>
            PanResponder.create({
                // A mouse leaves the handle with its first move. A browser still gives the handle its click.
                onStartShouldSetPanResponderCapture: () => Platform.OS === 'web',
                onMoveShouldSetPanResponderCapture: (event, { dy }) => Math.abs(dy) > LEAST_DRAG,
                onPanResponderTerminationRequest: () => false,
                // A browser may follow this with a click on the handle, which the gesture must outlast.
                onPanResponderRelease: (event, { dy }) => Math.abs(dy) > LEAST_DRAG && setTimeout(setIsOpen, 0, dy < 0),
            }),
        [setIsOpen],
    );
    return (
        <Animated.View style={[styles.drawer, { paddingBottom: barSpace, height: shown }]}>
            <View {...drag.panHandlers}>
                <Touchable aria-expanded={isOpen} style={styles.handle} onPress={() => setIsOpen(!isOpen)}>
                    <View style={styles.grip} />
                    <Label kind="control" lines={2} style={styles.title}>
                        {title}
                    </Label>
                    <Icon name={isOpen ? 'chevron-down' : 'chevron-up'} color={colors.dim} />
                </Touchable>
            </View>
            {isOpen && children}
        </Animated.View>
    );
}

const styles = StyleSheet.create({
    drawer: {
        position: 'absolute',
        left: 0,
        right: 0,
        bottom: 0,
        backgroundColor: colors.ground,
        borderTopLeftRadius: radius.sheet,
        borderTopRightRadius: radius.sheet,
        borderTopWidth: 1,
        borderColor: colors.line,
        overflow: 'hidden',
    },
    handle: {
        height: size.drawerHandle,
        paddingTop: space.small,
        paddingHorizontal: space.gutter + space.tight,
        flexDirection: 'row',
        alignItems: 'center',
    },
    grip: {
        position: 'absolute',
        top: 7,
        left: '50%',
        marginLeft: -20,
        width: 40,
        height: 4,
        borderRadius: 2,
        backgroundColor: colors.fillStrong,
    },
    title: { flex: 1 },
});
