import { useEffect, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import { shadows, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { dismissToast, useOverlays } from '@/services/overlays';
import Dialog from './Dialog';
import Notice from './Notice';

function closing(id, { onPress, ...action }) {
    return {
        ...action,
        onPress() {
            dismissToast(id);
            onPress();
        },
    };
}

/** Shows the toasts and the open question, if this is the topmost place that can. */
export default function Overlays({ atTop }) {
    const host = useId();
    const { toasts, question, hosts } = useOverlays();
    const { barSpace, insets } = useLayout();
    useEffect(() => {
        useOverlays.setState((state) => ({ hosts: [...state.hosts, host] }));
        return () => useOverlays.setState((state) => ({ hosts: state.hosts.filter((other) => other !== host) }));
    }, [host]);

    if (hosts.at(-1) !== host) return null;
    return (
        <View style={[styles.toasts, atTop ? { top: insets.top + space.gap } : { bottom: barSpace + space.gap }]}>
            {toasts.map(({ id, actions, stays, ...toast }) => (
                <Notice
                    key={id}
                    {...toast}
                    actions={actions.map((action) => closing(id, action))}
                    style={[styles.toast, actions.length === 0 && styles.passing]}
                />
            ))}
            {question && <Dialog {...question} />}
        </View>
    );
}

const styles = StyleSheet.create({
    toasts: {
        position: 'absolute',
        left: space.gutter,
        right: space.gutter,
        alignItems: 'center',
        gap: space.small,
        pointerEvents: 'box-none',
    },
    toast: { width: '100%', maxWidth: size.form - 100, boxShadow: shadows.floating },
    passing: { pointerEvents: 'none' },
});
