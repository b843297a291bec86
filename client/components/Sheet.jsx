import { KeyboardAvoidingView, Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { colors, radius, size, space } from '@/constants/theme';
import { useBrowserBack } from '@/hooks/useBrowserBack';
import { useLayout } from '@/hooks/useLayout';
import Button from './Button';
import Label from './Label';
import Overlays from './Overlays';
import Row from './Row';

/** Rises from the bottom on a phone, and stands at the side on a desktop. It is open for as long as it is mounted. */
export default function Sheet({ title, scrolls = true, holdsTyping, onClose, children }) {
    const { isWide, insets } = useLayout();
    // As on Android, Back closes the sheet and leaves its screen open.
    useBrowserBack({ warns: holdsTyping, mayLeave: () => void onClose() });
    const padding = [styles.content, { paddingBottom: insets.bottom + space.gutter }];
    return (
        <Modal transparent statusBarTranslucent animationType="fade" aria-label={title} onRequestClose={onClose}>
            <View style={styles.scrim}>
                <KeyboardAvoidingView
                    behavior="padding"
                    style={isWide ? styles.atSide : [styles.atFoot, { paddingTop: insets.top }]}
                >
                    <View
                        style={[
                            isWide ? [styles.panel, { paddingTop: insets.top }] : styles.sheet,
                            !scrolls && !isWide && styles.tall,
                        ]}
                    >
                        <Row style={styles.head}>
                            <Label kind="heading" style={styles.title}>
                                {title}
                            </Label>
                            <Button iconOnly icon="close" title="Close" onPress={onClose} />
                        </Row>
                        {scrolls ? (
                            <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={padding}>
                                {children}
                            </ScrollView>
                        ) : (
                            <View style={[padding, styles.title]}>{children}</View>
                        )}
                    </View>
                    <Pressable aria-hidden tabIndex={-1} style={styles.outside} onPress={onClose} />
                </KeyboardAvoidingView>
                <Overlays atTop={!isWide} />
            </View>
        </Modal>
    );
}

const styles = StyleSheet.create({
    scrim: { flex: 1, backgroundColor: colors.scrim },
    atFoot: { flex: 1, flexDirection: 'column-reverse' },
    atSide: { flex: 1, flexDirection: 'row-reverse' },
    outside: { flex: 1 },
    sheet: {
        maxHeight: '92%',
        backgroundColor: colors.ground,
        borderTopLeftRadius: radius.sheet,
        borderTopRightRadius: radius.sheet,
    },
    tall: { height: '92%' },
    panel: { width: size.panel + 60, backgroundColor: colors.ground, borderLeftWidth: 1, borderColor: colors.line },
    head: { padding: space.gutter, paddingBottom: space.gap },
    title: { flex: 1 },
    content: { paddingHorizontal: space.gutter, gap: space.card },
});
