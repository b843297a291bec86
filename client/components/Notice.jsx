import { StyleSheet } from 'react-native';
import { colors, radius, space } from '@/constants/theme';
import Button from './Button';
import Icon from './Icon';
import Label from './Label';
import Row from './Row';

const TONES = {
    good: ['checkmark-circle', colors.good],
    info: ['information-circle', colors.info],
    warning: ['alert-circle', colors.warning],
    danger: ['warning', colors.dangerText],
};

/** A message in line with the content. `actions` are `{label, onPress}`. */
export default function Notice({ tone = 'info', icon, text, actions = [], onClose, style }) {
    const [usualIcon, color] = TONES[tone];
    return (
        <Row
            role={tone === 'danger' ? 'alert' : 'status'}
            gap={space.small}
            style={[styles.notice, { borderColor: `${color}70` }, style]}
        >
            <Icon name={icon ?? usualIcon} color={color} />
            <Label style={styles.text}>{text}</Label>
            {actions.map(({ label, guarded, onPress }) => (
                <Button guarded={guarded} key={label} kind="link" title={label} onPress={onPress} />
            ))}
            {onClose && <Button iconOnly kind="link" icon="close" title="Close message" onPress={onClose} />}
        </Row>
    );
}

const styles = StyleSheet.create({
    notice: { backgroundColor: colors.raised, borderWidth: 1, borderRadius: radius.tile, paddingHorizontal: space.gap },
    text: { flex: 1, paddingVertical: space.gap },
});
