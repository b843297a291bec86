import { StyleSheet, View } from 'react-native';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { PART_LOOKS } from '../utils/parts';
import { barLook } from './DayBar';

const { drive, idling, stop, gap } = PART_LOOKS;

export default function BarLegend() {
    return (
        <Row wrap rowGap={0}>
            {[drive, idling, stop, gap].map((look) => (
                <Row key={look.label} gap={5}>
                    <View style={[barLook(look), styles.sample]} />
                    <Label kind="caption" dim>
                        {look === gap ? 'Not counted' : look.label}
                    </Label>
                </Row>
            ))}
        </Row>
    );
}

const styles = StyleSheet.create({
    sample: { width: 10, maxHeight: 18 },
});
