import { useState } from 'react';
import Button from '@/components/Button';
import PlanVehiclesSheet from './PlanVehiclesSheet';

export default function NewPlanButton() {
    const [isOpen, setIsOpen] = useState(false);
    return (
        <>
            <Button kind="primary" icon="add" title="New plan" onPress={() => setIsOpen(true)} />
            {isOpen && <PlanVehiclesSheet onClose={() => setIsOpen(false)} />}
        </>
    );
}
