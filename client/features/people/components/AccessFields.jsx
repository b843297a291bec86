import Choice from '@/components/Choice';
import VehicleChooser from '@/components/VehicleChooser';
import { useHoldings } from '@/hooks/useGroups';
import { ROLE_LOOKS } from '../utils/access';

const ROLES = Object.entries(ROLE_LOOKS).map(([role, { name }]) => [role, name]);
const SCOPES = [
    [false, 'All vehicles'],
    [true, 'Only some'],
];

export default function AccessFields({ account, form: { field, values } }) {
    const { vehicles, groups } = useHoldings(account.id);
    const canLimit = values.role !== 'manager';
    const lending = account.lends && !canLimit ? ' Also sees loans and can disable starters.' : '';
    return (
        <>
            <Choice label="Role" options={ROLES} hint={ROLE_LOOKS[values.role].may + lending} {...field('role')} />
            {canLimit && <Choice label="Has access to" options={SCOPES} {...field('isLimited')} />}
            {canLimit && values.isLimited && (
                <>
                    {groups.length > 0 && (
                        <Choice
                            label="Groups"
                            hint="Vehicles that join these groups later are included."
                            options={groups.map(({ id, name }) => [id, name])}
                            {...field('groupIds')}
                        />
                    )}
                    <VehicleChooser label="Vehicles" vehicles={vehicles} {...field('vehicleIds')} />
                </>
            )}
        </>
    );
}
