import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import Touchable from '@/components/Touchable';
import { colors, radius, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';

const OPEN_SHARE = 0.7;

/** A bottom sheet that stays, and leaves what lies behind it usable. Its handle is tapped or dragged. */
export default function Drawer({ title, isOpen, setIsOpen, children }) {
    const { height, barSpace } = useLayout();
    const target = isOpen ? height * OPEN_SHARE : barSpace + size.drawerHandle;
    const sizing = useAnimatedStyle(() => ({ height: withTiming(target, { duration: 200 }) }));
    const drag = Gesture.Pan()
        .runOnJS(true)
        .activeOffsetY([-8, 8])
        .onEnd(({ translationY }) => setIsOpen(translationY < 0));
    return (
        <Animated.View style={[styles.drawer, { paddingBottom: barSpace }, sizing]}>
            <GestureHandlerRootView style={styles.root}>
                <GestureDetector gesture={drag}>
                    <View>
                        <Touchable aria-expanded={isOpen} style={styles.handle} onPress={() => setIsOpen(!isOpen)}>
                            <View style={styles.grip} />
                            <Label kind="control" lines={2} style={styles.title}>
                                {title}
                            </Label>
                            <Icon name={isOpen ? 'chevron-down' : 'chevron-up'} color={colors.dim} />
                        </Touchable>
                    </View>
                </GestureDetector>
            </GestureHandlerRootView>
            {isOpen && children}
        </Animated.View>
    );
}

const styles = StyleSheet.create({
    root: { flexGrow: 0 },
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
