import { useState } from 'react';
import Button from '../Button';
import FieldFrame from '../FieldFrame';
import Sheet from '../Sheet';
import VehicleChooser from '../VehicleChooser';

/** Says which vehicle a file is about. */
export default function VehicleField({ vehicles, value, onChange }) {
    const [isOpen, setIsOpen] = useState(false);
    const chosen = vehicles.find(({ id }) => id === value);

    function choose(id) {
        setIsOpen(false);
        onChange(id);
    }

    return (
        <FieldFrame label="Vehicle" hint="Rows that name one of your vehicles go to that one instead.">
            <Button
                icon="car-outline"
                title={chosen?.nickname ?? 'Choose the vehicle'}
                onPress={() => setIsOpen(true)}
            />
            {isOpen && (
                <Sheet title="Which vehicle?" onClose={() => setIsOpen(false)}>
                    <VehicleChooser vehicles={vehicles} value={value} onChange={choose} />
                </Sheet>
            )}
        </FieldFrame>
    );
}
