import { useState } from 'react';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';

const FIRST_SHOWN = 6;

export default function LogSection({ title, rows }) {
    const [showsAll, setShowsAll] = useState(false);
    const shown = showsAll ? rows : rows.slice(0, FIRST_SHOWN);
    return (
        <Section title={title}>
            <Card>
                {shown.map(({ id, ...row }) => (
                    <ListRow key={id} {...row} />
                ))}
                {rows.length === 0 && <Label dim>None yet</Label>}
                {shown.length < rows.length && (
                    <Button kind="link" title={`Show all ${rows.length}`} onPress={() => setShowsAll(true)} />
                )}
            </Card>
        </Section>
    );
}
