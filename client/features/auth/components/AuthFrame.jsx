import { ScrollView, StyleSheet } from 'react-native';
import Backdrop from '@/components/Backdrop';
import Column from '@/components/Column';
import IconDisc from '@/components/IconDisc';
import KeyboardRoom, { KEYBOARD_SCROLLING } from '@/components/KeyboardRoom';
import Label from '@/components/Label';
import { space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';

export default function AuthFrame({ title, children }) {
    const { insets } = useLayout();
    return (
        <Backdrop title={title}>
            <KeyboardRoom style={[styles.fill, { marginTop: insets.top, marginBottom: insets.bottom }]}>
                <ScrollView {...KEYBOARD_SCROLLING} contentContainerStyle={styles.page}>
                    <IconDisc icon="power" size={64} />
                    <Column gap={0}>
                        <Label kind="strong" dim>
                            Vehicle Remote Start
                        </Label>
                        <Label kind="hero">{title}</Label>
                    </Column>
                    {children}
                </ScrollView>
            </KeyboardRoom>
        </Backdrop>
    );
}

const styles = StyleSheet.create({
    fill: { flex: 1 },
    page: {
        flexGrow: 1,
        justifyContent: 'center',
        alignSelf: 'center',
        width: '100%',
        maxWidth: 440,
        padding: space.gutter,
        gap: space.gutter,
    },
});
