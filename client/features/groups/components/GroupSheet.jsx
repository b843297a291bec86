import { useState } from 'react';
import { groupSchema } from '#rules/schemas/people.js';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import TaskButton from '@/components/TaskButton';
import VehicleChooser from '@/components/VehicleChooser';
import { useForm } from '@/hooks/useForm';
import { inGroup } from '@/hooks/useGroups';
import { perform } from '@/services/actions';
import { loadFleet } from '@/services/fleet';

function without(ids, others) {
    const dropped = new Set(others);
    return ids.filter((id) => !dropped.has(id));
}

export default function GroupSheet({ group, isNew, vehicles, onClose }) {
    const path = `/groups/${group.id}`;
    // Only what was ticked or unticked since opening is sent, so a colleague's changes meanwhile stay.
    const [opened] = useState(() => inGroup(vehicles, group.id).map(({ id }) => id));

    function send(body, once, changes) {
        if (isNew) return perform('Add the group', 'POST', '/groups', body, once);
        const edit = {
            name: changes().name,
            addVehicleIds: without(body.vehicleIds, opened),
            removeVehicleIds: without(opened, body.vehicleIds),
        };
        return perform('Save the group', 'PATCH', path, edit, once);
    }

    function finish() {
        onClose();
        loadFleet();
    }

    const form = useForm({
        schema: groupSchema,
        initial: { name: group.name, vehicleIds: opened },
        send,
        onSaved: finish,
    });
    const question = {
        title: `Delete ${group.name}?`,
        message: 'Its vehicles stay. Anyone who saw them only through this group loses them.',
        action: 'Delete',
        isDangerous: true,
    };
    const remove = () => perform('Delete the group', 'DELETE', path).then(finish);
    const footer = !isNew && (
        <TaskButton kind="danger" icon="trash-outline" title="Delete group" question={question} task={remove} />
    );

    return (
        <FormSheet
            title={isNew ? 'New group' : 'Edit group'}
            form={form}
            action="Save group"
            footer={footer}
            onClose={onClose}
        >
            <Field label="Group name" icon="albums-outline" {...form.field('name')} />
            <VehicleChooser label="Vehicles" vehicles={vehicles} {...form.field('vehicleIds')} />
        </FormSheet>
    );
}
