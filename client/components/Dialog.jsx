import { Modal, StyleSheet, View } from 'react-native';
import { colors, radius, space } from '@/constants/theme';
import Button from './Button';
import Grid from './Grid';
import Label from './Label';

export default function Dialog({ title, message, action, refusal = 'Cancel', isDangerous, answer }) {
    return (
        <Modal
            transparent
            statusBarTranslucent
            animationType="fade"
            aria-label={title}
            onRequestClose={() => answer(false)}
        >
            <View style={styles.scrim}>
                <View style={styles.dialog}>
                    <Label kind="heading">{title}</Label>
                    <Label dim>{message}</Label>
                    <Grid>
                        <Button title={refusal} onPress={() => answer(false)} />
                        <Button
                            guarded
                            kind={isDangerous ? 'danger' : 'primary'}
                            title={action}
                            onPress={() => answer(true)}
                        />
                    </Grid>
                </View>
            </View>
        </Modal>
    );
}

const styles = StyleSheet.create({
    scrim: {
        flex: 1,
        backgroundColor: colors.scrim,
        alignItems: 'center',
        justifyContent: 'center',
        padding: space.gutter,
    },
    dialog: {
        width: '100%',
        maxWidth: 400,
        backgroundColor: colors.raised,
        borderRadius: radius.card,
        padding: space.gutter,
        gap: space.card,
    },
});
