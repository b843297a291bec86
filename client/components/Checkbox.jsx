import { StyleSheet } from 'react-native';
import { colors, radius, size } from '@/constants/theme';
import Icon from './Icon';
import Touchable from './Touchable';

const ICONS = { true: 'checkbox', false: 'square-outline', mixed: 'remove-circle' };

/** `value` is true, false or "mixed". */
export default function Checkbox({ label, value, onChange }) {
    return (
        <Touchable
            role="checkbox"
            label={label}
            aria-checked={value}
            style={styles.box}
            onPress={(event) => onChange(value !== true, event)}
        >
            <Icon name={ICONS[value]} color={value ? colors.accentText : colors.dim} />
        </Touchable>
    );
}

const styles = StyleSheet.create({
    box: {
        width: size.touch,
        height: size.touch,
        borderRadius: radius.field,
        alignItems: 'center',
        justifyContent: 'center',
    },
});
