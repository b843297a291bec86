import { useState } from 'react';
import { Platform, Pressable, StyleSheet } from 'react-native';
import { isMeantFor } from '@/services/presses';

/**
 * Anything that can be pressed. `isOn` makes it a toggle. What acts on a car or on money is `guarded`: it takes no press
 * that was meant for whatever lay there a moment before.
 */
export default function Touchable({
    label,
    isOn,
    guarded,
    disabled,
    onPress,
    style,
    hoverStyle = styles.hovered,
    ...props
}) {
    const [control] = useState(() => ({ shownAt: Date.now() }));
    const toggle = Platform.OS === 'web' ? { 'aria-pressed': isOn } : { 'aria-selected': isOn };
    return (
        <Pressable
            role="button"
            aria-label={label}
            disabled={disabled}
            onPress={guarded ? (event) => isMeantFor(control) && onPress(event) : onPress}
            {...toggle}
            style={({ pressed, hovered }) => [
                style,
                hovered && hoverStyle,
                pressed && styles.pressed,
                disabled && styles.disabled,
            ]}
            {...props}
        />
    );
}

const styles = StyleSheet.create({
    hovered: { filter: 'brightness(1.2)' },
    pressed: { opacity: 0.7 },
    disabled: { opacity: 0.45 },
});
