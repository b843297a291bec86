import { StyleSheet } from 'react-native';
import Button from '@/components/Button';
import Column from '@/components/Column';
import IconDisc from '@/components/IconDisc';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { space } from '@/constants/theme';

/** The first line of a card on the map. `children` are buttons beside the one that closes it. */
export default function CardHead({ icon, color, title, note, onClose, children }) {
    return (
        <Row gap={0} style={styles.head}>
            <IconDisc icon={icon} color={color} size={36} />
            <Column grow gap={0} style={styles.words}>
                <Label kind="strong" lines={1}>
                    {title}
                </Label>
                <Label kind="caption" lines={2} dim color={color}>
                    {note}
                </Label>
            </Column>
            {children}
            <Button iconOnly kind="link" icon="close" title="Close card" onPress={onClose} />
        </Row>
    );
}

const styles = StyleSheet.create({
    head: { marginTop: space.tight, marginRight: -space.small },
    words: { marginLeft: space.gap },
});
