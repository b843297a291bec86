import { useRef, useState } from 'react';
import { Animated, Platform, StyleSheet, View } from 'react-native';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import { CATEGORY_LOOKS } from '@/constants/categories';
import { radius, space, tint } from '@/constants/theme';

const STARTS_AFTER = 12;
const ENOUGH = 110;

const categoryOf = (across) => (across > 0 ? 'business' : 'personal');

/** Right for business, left for personal. It uses the responder system, so a list needs no gesture library loaded. */
export default function SwipeToMark({ enabled = true, onMark, children }) {
    const [slid] = useState(() => new Animated.Value(0));
    const [heading, setHeading] = useState(null);
    const start = useRef(null);
    const acrossOf = ({ nativeEvent }) => nativeEvent.pageX - start.current.pageX;

    function springBack() {
        const spring = { toValue: 0, overshootClamping: true, useNativeDriver: Platform.OS !== 'web' };
        Animated.spring(slid, spring).start();
        setHeading(null);
    }

    const responder = {
        onStartShouldSetResponderCapture({ nativeEvent: { pageX, pageY } }) {
            start.current = { pageX, pageY };
            return false;
        },
        onMoveShouldSetResponderCapture(event) {
            if (!start.current) return false;
            const down = Math.abs(event.nativeEvent.pageY - start.current.pageY);
            return Math.abs(acrossOf(event)) > Math.max(STARTS_AFTER, 2 * down);
        },
        onResponderMove(event) {
            slid.setValue(acrossOf(event));
            setHeading(categoryOf(acrossOf(event)));
        },
        onResponderRelease(event) {
            if (Math.abs(acrossOf(event)) >= ENOUGH) onMark(categoryOf(acrossOf(event)));
            springBack();
        },
        onResponderTerminationRequest: () => false,
        onResponderTerminate: springBack,
    };

    const look = CATEGORY_LOOKS[heading];
    const opacity = slid.interpolate({
        inputRange: [-ENOUGH, 1 - ENOUGH, 0, ENOUGH - 1, ENOUGH],
        outputRange: [1, 0.5, 0, 0.5, 1],
        extrapolate: 'clamp',
    });
    return (
        <View style={enabled && styles.frame} {...(enabled && responder)}>
            {look && (
                <Animated.View
                    aria-hidden
                    style={[styles.behind, styles[heading], { opacity, backgroundColor: tint(look.color) }]}
                >
                    <Icon name={look.icon} color={look.color} />
                    <Label kind="control">{look.name}</Label>
                </Animated.View>
            )}
            <Animated.View style={{ transform: [{ translateX: slid }] }}>{children}</Animated.View>
        </View>
    );
}

const styles = StyleSheet.create({
    frame: Platform.select({ web: { touchAction: 'pan-y', userSelect: 'none' }, default: {} }),
    behind: {
        position: 'absolute',
        top: 0,
        bottom: 0,
        width: ENOUGH - space.small,
        borderRadius: radius.card,
        alignItems: 'center',
        justifyContent: 'center',
        gap: space.tight,
    },
    business: { left: 0 },
    personal: { right: 0 },
});
