import { StyleSheet } from 'react-native';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Pill from '@/components/Pill';
import ProgressBar from '@/components/ProgressBar';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { useUnits } from '@/services/session';
import { forecastOf, intervalOf, recountOf, remainderOf, STATE_LOOKS } from '../utils/serviceText';

export default function ServiceCard({ item, title = item.name, children, ...props }) {
    const units = useUnits();
    const look = STATE_LOOKS[item.state];
    const recount = recountOf(item, units);
    return (
        <Card style={styles.card} {...props}>
            <Row top>
                <Column grow gap={0}>
                    <Label kind="strong">{title}</Label>
                    <Label kind="caption" dim>
                        {intervalOf(item, units)}
                    </Label>
                </Column>
                <Pill {...look} />
            </Row>
            <ProgressBar label={`${item.name}, interval used`} share={item.progress} color={look.color} />
            <Column gap={0}>
                <Label kind="control">{remainderOf(item, units)}</Label>
                <Label kind="caption" dim>
                    {forecastOf(item, units)}
                </Label>
                {recount && (
                    <Label kind="caption" dim>
                        {recount}
                    </Label>
                )}
            </Column>
            {children}
        </Card>
    );
}

const styles = StyleSheet.create({
    card: { gap: space.gap - 2 },
});
