import { StyleSheet } from 'react-native';
import Button from '@/components/Button';
import Row from '@/components/Row';
import { space } from '@/constants/theme';

/** A card's buttons, each given by its props. The first is the main one. */
export default function CardActions({ actions }) {
    return (
        <Row wrap gap={space.small} style={styles.row}>
            {actions.filter(Boolean).map((action, index) => (
                <Button key={action.title} kind={index === 0 ? 'primary' : 'plain'} style={styles.button} {...action} />
            ))}
        </Row>
    );
}

const styles = StyleSheet.create({
    row: { marginTop: space.tight },
    button: { flexGrow: 1, paddingHorizontal: space.small, gap: 6 },
});
