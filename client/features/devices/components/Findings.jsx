import Card from '@/components/Card';
import Column from '@/components/Column';
import IconDisc from '@/components/IconDisc';
import Label from '@/components/Label';
import Notice from '@/components/Notice';
import Row from '@/components/Row';
import Section from '@/components/Section';
import { colors, space } from '@/constants/theme';
import { FINDING_TEXTS } from '../utils/deviceTexts';

export default function Findings({ device: { kind, findings, intervalSeconds } }) {
    if (findings.length === 0) {
        return intervalSeconds == null ? (
            <Notice text="After its next drive, this page shows whether anything is costing distance." />
        ) : (
            <Notice tone="good" text="Its recent reports show nothing that costs distance." />
        );
    }
    return (
        <Section title="What is costing distance">
            {findings.map((finding) => {
                const { title, cost, phone, tracker } = FINDING_TEXTS[finding];
                return (
                    <Card key={finding}>
                        <Row top>
                            <IconDisc icon="alert" color={colors.warning} size={36} />
                            <Column grow gap={space.tight}>
                                <Label kind="strong">{title}</Label>
                                <Label dim>{cost}</Label>
                                <Label>{kind === 'phone' ? phone : tracker}</Label>
                            </Column>
                        </Row>
                    </Card>
                );
            })}
        </Section>
    );
}
