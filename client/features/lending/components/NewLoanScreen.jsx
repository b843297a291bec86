import { router } from 'expo-router';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import { useFleet } from '@/services/fleet';
import LoadedForm from './LoadedForm';
import LoanForm from './LoanForm';

export default function NewLoanScreen() {
    const vehicles = useFleet((state) => state.vehicles);
    const query = useResource('/loans/vehicles');
    const lender = useResource('/organization').data;

    function form(vehicleIds) {
        const financed = new Set(vehicleIds);
        const free = vehicles.filter(({ id, orgId }) => orgId === lender.id && !financed.has(id));
        if (free.length) return <LoanForm vehicles={free} />;
        return (
            <Screen title="New loan" parent="/lender" width={size.form}>
                <EmptyState
                    icon="car-sport"
                    title="Add the vehicle first"
                    text="A loan needs a vehicle of your organization that has no open loan."
                >
                    <Button
                        tall
                        kind="primary"
                        icon="add"
                        title="Add a vehicle"
                        onPress={() => router.push('/vehicles/new')}
                    />
                </EmptyState>
            </Screen>
        );
    }

    return (
        <LoadedForm title="New loan" query={{ ...query, data: vehicles && lender && query.data }}>
            {form}
        </LoadedForm>
    );
}
