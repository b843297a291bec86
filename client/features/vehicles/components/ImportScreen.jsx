import { formatDistance } from '#rules/units.js';
import CsvImport from '@/components/CsvImport';
import Label from '@/components/Label';
import DistanceChoice from '@/features/settings/components/DistanceChoice';
import { loadFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { modelOf } from '@/utils/vehicleText';

export default function ImportScreen() {
    const units = useUnits();
    return (
        <CsvImport
            noun="vehicle"
            parent="/vehicles"
            headings={`Serial,Activation code,Nickname,Make,Model,Year,Plate,Odometer (${units}),Time zone`}
            nameOf={(row) => row.nickname}
            noteOf={({ vehicle }) => `${modelOf(vehicle)} · ${formatDistance(vehicle.odometerKm, units, 0)}`}
            onAdded={loadFleet}
        >
            {(previewAgain) => (
                <>
                    <Label>
                        One vehicle a row, with the columns Serial, Activation code, Nickname, Make, Model, Year and
                        Odometer. Plate, Time zone and Runtime are optional.
                    </Label>
                    <DistanceChoice
                        label="I count in"
                        hint="Odometers are read in this unit, unless their heading names one."
                        onSaved={previewAgain}
                    />
                </>
            )}
        </CsvImport>
    );
}
