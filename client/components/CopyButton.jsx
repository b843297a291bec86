import { useState } from 'react';
import { useFleet } from '@/services/fleet';
import Button from './Button';
import CopySheet from './CopySheet';

/** Offers what one vehicle has to the user's other vehicles, if there are any. */
export default function CopyButton({ fromId, ...sheet }) {
    const others = (useFleet((state) => state.vehicles) ?? []).filter(({ id }) => id !== fromId);
    const [isOpen, setIsOpen] = useState(false);
    if (others.length === 0) return null;
    return (
        <>
            <Button icon="copy-outline" title="Copy to other vehicles" onPress={() => setIsOpen(true)} />
            {isOpen && <CopySheet {...sheet} vehicles={others} onClose={() => setIsOpen(false)} />}
        </>
    );
}
