import FileImport from '@/components/imports/FileImport';
import Label from '@/components/Label';
import { formatRadius } from '@/features/geofences/utils/radius';
import { perform } from '@/services/actions';
import { useUnits } from '@/services/session';

const undo = ({ importId }) => perform('Undo import', 'DELETE', `/landmarks/import?importId=${importId}`);

export default function ImportLandmarksScreen() {
    const units = useUnits();
    const noteOf = ({ landmark: { lat, lon, radiusM } }) =>
        `${lat.toFixed(5)}, ${lon.toFixed(5)} · ${formatRadius(radiusM, units)}`;
    return (
        <FileImport
            noun="landmark"
            parent="/landmarks"
            headings={`Name,Latitude,Longitude,Address,Radius (${units === 'mi' ? 'ft' : 'm'})`}
            nameOf={(row) => row.name}
            noteOf={noteOf}
            undo={undo}
        >
            <Label>
                A CSV or Excel file with one landmark a row: its name, and its latitude and longitude. An address will
                do in their place where the street map has its house number. The radius is optional.
            </Label>
        </FileImport>
    );
}
