import { formatDistance } from '#rules/units.js';
import FileImport from '@/components/imports/FileImport';
import Label from '@/components/Label';
import { loadFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { modelOf } from '@/utils/vehicleText';

export default function ImportScreen() {
    const units = useUnits();
    const noteOf = ({ vehicle }) =>
        [modelOf(vehicle), formatDistance(vehicle.odometerKm, units, 0), vehicle.timeZone, ...vehicle.groups].join(
            ' · ',
        );
    return (
        <FileImport
            noun="vehicle"
            parent="/vehicles"
            headings={`Serial,Activation code,Nickname,Make,Model,Year,Plate,Odometer (${units}),Time zone,Groups`}
            hasDistances
            nameOf={(row) => row.nickname}
            noteOf={noteOf}
            onAdded={loadFleet}
        >
            <Label>
                An .xlsx or CSV file with one vehicle a row, and the columns Serial, Activation code, Nickname, Make,
                Model, Year and Odometer. Plate, Time zone, Runtime and Groups are optional.
            </Label>
        </FileImport>
    );
}
