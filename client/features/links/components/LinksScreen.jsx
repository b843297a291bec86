import { useState } from 'react';
import { linkSchema, MOST_LINK_HOURS } from '#rules/schemas/people.js';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import Choice from '@/components/Choice';
import Form from '@/components/Form';
import Label from '@/components/Label';
import ManagersOnly from '@/components/ManagersOnly';
import Screen from '@/components/Screen';
import SecretLink from '@/components/SecretLink';
import { size } from '@/constants/theme';
import { useForm } from '@/hooks/useForm';
import { useMay } from '@/hooks/useMay';
import { formatMoment } from '@/utils/dates';
import LinkList from './LinkList';

const DURATIONS = [1, 4, 8, MOST_LINK_HOURS].map((hours) => [hours, countOf(hours, 'hour')]);

export default function LinksScreen({ vehicle }) {
    const parent = `/vehicles/${vehicle.id}`;
    const path = `${parent}/links`;
    const [link, setLink] = useState(null);
    const form = useForm({
        schema: linkSchema,
        initial: { hours: 1 },
        saves: { label: 'Make a link', method: 'POST', path },
        onSaved: setLink,
    });
    const screen = { title: 'Share location', note: vehicle.nickname, parent, width: size.form };
    if (!useMay('manage', vehicle)) return <ManagersOnly {...screen} />;

    return (
        <Screen {...screen}>
            <Label dim>
                Anyone with the link sees this vehicle’s name and where it is now, without signing in. They see no
                history, and can send no command.
            </Label>
            {link ? (
                <>
                    <SecretLink url={link.url} note={`It works until ${formatMoment(link.expiresAt)}.`} />
                    <Button title="Make another link" onPress={() => setLink(null)} />
                </>
            ) : (
                <Form form={form} action="Make a link">
                    <Choice label="Share for" options={DURATIONS} {...form.field('hours')} />
                </Form>
            )}
            <LinkList path={path} onEnded={(id) => id === link?.id && setLink(null)} />
        </Screen>
    );
}
