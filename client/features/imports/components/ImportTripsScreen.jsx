import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { formatDistance } from '#rules/units.js';
import FileImport from '@/components/imports/FileImport';
import Label from '@/components/Label';
import ManagersOnly from '@/components/ManagersOnly';
import VehicleField from '@/components/imports/VehicleField';
import { useHoldings } from '@/hooks/useGroups';
import { useAccounts, useMay } from '@/hooks/useMay';
import { useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { formatClock, formatDate } from '@/utils/dates';
import PastImports, { undoImport } from './PastImports';

export default function ImportTripsScreen() {
    const [vehicleId, setVehicleId] = useState(useLocalSearchParams().vehicleId);
    const [units, byId] = [useUnits(), useFleet((fleet) => fleet.byId)];
    const { account } = useAccounts();
    const accountId = byId.get(vehicleId)?.accountId ?? account?.id;
    const { vehicles } = useHoldings(accountId);
    if (!useMay('manage', { accountId })) return <ManagersOnly title="Import trips" parent="/mileage" />;

    function nameOf({ trip, date }) {
        if (!trip) return date;
        const clock = trip.isTimed ? `, ${formatClock(trip.startTs, byId.get(trip.vehicleId)?.timeZone)}` : '';
        return `${formatDate(trip.day)}${clock} · ${formatDistance(trip.distanceKm, units)}`;
    }

    function noteOf({ trip: { vehicleId: id, startName, endName, category, purpose } }) {
        const way = [startName, endName].filter(Boolean).join(' → ');
        return [byId.get(id)?.nickname, way, category, purpose].filter(Boolean).join(' · ');
    }

    return (
        <FileImport
            noun="trip"
            parent="/mileage"
            account={accountId}
            params={{ vehicleId }}
            headings={`Date,Start time,End time,Vehicle,From,To,Distance (${units}),Category,Purpose,Tolls,Parking`}
            hasDistances
            hasDates
            nameOf={nameOf}
            noteOf={noteOf}
            undo={({ importId }) => undoImport(importId)}
            footer={<PastImports account={accountId} />}
        >
            <Label>
                A GPX recording, or a list of trips as .xlsx or CSV: from this app, MileIQ or Everlance, or your own
                with a Date and a Distance. Trips that you already have are not added again, and no alert is sent.
            </Label>
            {vehicles.length > 1 && <VehicleField vehicles={vehicles} value={vehicleId} onChange={setVehicleId} />}
        </FileImport>
    );
}
