import { useState } from 'react';
import { useGroups } from '@/hooks/useGroups';
import Button from './Button';
import OptionSheet from './OptionSheet';

// The button shares a phone's width with a search field.
const MOST_LETTERS = 12;
const shortened = (name) => (name.length > MOST_LETTERS ? `${name.slice(0, MOST_LETTERS - 1).trimEnd()}…` : name);

/** One button that narrows a list to a group; `value` is its id or null. With no groups it takes no room. */
export default function GroupFilter({ value, onChange, kind = 'plain' }) {
    const groups = useGroups();
    const [isOpen, setIsOpen] = useState(false);
    if (groups.length === 0) return null;
    const chosen = groups.find(({ id }) => id === value);
    const options = [[null, 'All vehicles'], ...groups.map(({ id, name }) => [id, name])];
    return (
        <>
            <Button
                kind={chosen ? 'primary' : kind}
                icon="albums-outline"
                title={chosen ? shortened(chosen.name) : 'Group'}
                label={`Group: ${chosen?.name ?? 'all vehicles'}`}
                onPress={() => setIsOpen(true)}
            />
            {isOpen && (
                <OptionSheet
                    title="Show a group"
                    options={options}
                    value={chosen?.id ?? null}
                    onChange={onChange}
                    onClose={() => setIsOpen(false)}
                />
            )}
        </>
    );
}
