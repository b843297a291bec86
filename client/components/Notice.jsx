import { StyleSheet, View } from 'react-native';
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
export default function Notice({ tone = 'info', icon, title, text, actions = [], onClose, style }) {
    const [usualIcon, color] = TONES[tone];
    return (
        <Row
            role={tone === 'danger' ? 'alert' : 'status'}
            gap={space.small}
            style={[styles.notice, { borderColor: `${color}70` }, style]}
        >
            <Icon name={icon ?? usualIcon} color={color} />
            <Row wrap gap={0} style={styles.content}>
                <View style={styles.words}>
                    {title ? <Label kind="control">{title}</Label> : null}
                    <Label>{text}</Label>
                </View>
                <Row wrap gap={space.small} rowGap={0} style={styles.actions}>
                    {actions.map(({ label, guarded, onPress }) => (
                        <Button key={label} guarded={guarded} kind="link" title={label} onPress={onPress} />
                    ))}
                </Row>
            </Row>
            {onClose && <Button iconOnly kind="link" icon="close" title="Close message" onPress={onClose} />}
        </Row>
    );
}

const styles = StyleSheet.create({
    notice: { backgroundColor: colors.raised, borderWidth: 1, borderRadius: radius.tile, paddingHorizontal: space.gap },
    content: { flex: 1, justifyContent: 'flex-end' },
    // The actions go below the words where they would leave them less than this.
    words: { flexGrow: 1, flexShrink: 1, flexBasis: 180, paddingVertical: space.gap },
    actions: { flexShrink: 1 },
});
