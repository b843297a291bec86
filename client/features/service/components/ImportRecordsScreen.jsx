import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { formatMoney } from '#rules/units.js';
import Choice from '@/components/Choice';
import FileImport from '@/components/imports/FileImport';
import Label from '@/components/Label';
import VehicleChooser from '@/components/VehicleChooser';
import { useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { useAccountVehicles } from '../hooks/useAccountVehicles';
import { whenDone } from '../utils/serviceText';

const OWNERS = [
    [false, 'Named in the file'],
    [true, 'One vehicle'],
];

export default function ImportRecordsScreen() {
    const units = useUnits();
    const byId = useFleet((state) => state.byId);
    const vehicles = useAccountVehicles();
    const given = useLocalSearchParams().vehicleId;
    const [{ isForOne, chosen }, setOwner] = useState({ isForOne: false });

    const noteOf = ({ record }) =>
        [
            byId.get(record.vehicleId)?.nickname,
            whenDone(record, units),
            record.cost != null && formatMoney(record.cost),
            record.shop,
            !record.itemName && 'history only',
        ]
            .filter(Boolean)
            .join(' · ');
    return (
        <FileImport
            hasDates
            hasDistances
            noun="record"
            title="Import service records"
            path="/service-records/import"
            params={{ vehicleId: given ?? chosen }}
            parent={given ? `/vehicles/${given}/service` : '/service'}
            headings={`Vehicle,Plate,Date,Work done,Odometer (${units}),Cost,Shop,Note`}
            nameOf={(row) => row.name}
            noteOf={noteOf}
        >
            <Label>
                An export from here or from LubeLogger, or your own list: one record a row, with its Date and Work done.
                A record named like a service item counts for that item.
            </Label>
            {given ? (
                <Label kind="strong">{`For ${byId.get(given)?.nickname ?? 'one vehicle'}`}</Label>
            ) : (
                <Choice
                    label="Vehicles"
                    options={OWNERS}
                    value={isForOne}
                    onChange={(one) => setOwner({ isForOne: one })}
                />
            )}
            {isForOne && (
                <VehicleChooser
                    label="Vehicle"
                    vehicles={vehicles}
                    value={chosen}
                    onChange={(id) => setOwner({ isForOne, chosen: id })}
                />
            )}
        </FileImport>
    );
}
