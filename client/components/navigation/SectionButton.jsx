import { router, useSegments } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import { colors, radius } from '@/constants/theme';
import { openTab } from '@/utils/navigation';
import Icon from '../Icon';
import Label from '../Label';
import Touchable from '../Touchable';

export default function SectionButton({
    section: { label, icon, href, isCurrent, badge },
    iconSize,
    showsLabel,
    style,
}) {
    // Tabs that were opened over a screen reached by its address have nothing to dismiss, though the router says so.
    const open = useSegments().includes('(tabs)') ? router.navigate : openTab;
    const color = isCurrent ? colors.text : colors.dim;
    return (
        <Touchable
            role="tab"
            aria-selected={isCurrent}
            label={badge ? `${label}, ${badge} unread` : label}
            style={[styles.button, style]}
            onPress={() => open(href)}
        >
            <View>
                <Icon name={isCurrent ? icon : `${icon}-outline`} size={iconSize} color={color} />
                {badge > 0 && (
                    <Label kind="tag" center lines={1} style={styles.badge}>
                        {badge > 99 ? '99+' : badge}
                    </Label>
                )}
            </View>
            {showsLabel && (
                <Label kind="tag" color={color}>
                    {label}
                </Label>
            )}
        </Touchable>
    );
}

const styles = StyleSheet.create({
    button: { alignItems: 'center', justifyContent: 'center', gap: 4, borderRadius: radius.tile },
    badge: {
        position: 'absolute',
        top: -5,
        left: '55%',
        minWidth: 18,
        maxWidth: 40,
        paddingHorizontal: 4,
        paddingVertical: 1,
        borderRadius: 9,
        overflow: 'hidden',
        backgroundColor: colors.accent,
    },
});
