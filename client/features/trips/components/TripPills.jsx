import { originOf } from '#rules/tripOrigin.js';
import Pill from '@/components/Pill';
import { colors } from '@/constants/theme';
import { isMarkable, uncountedLook } from '../utils/tripText';

/** What sets a trip apart from one that was measured throughout and marked by a person. */
export default function TripPills({ trip }) {
    if (trip.excluded) return <Pill icon={uncountedLook(trip).icon} text={uncountedLook(trip).name} />;
    return (
        <>
            {trip.underWay && <Pill icon="navigate" color={colors.good} text="Under way" />}
            {originOf(trip) && <Pill icon="information-circle" color={colors.warning} text={originOf(trip)} />}
            {isMarkable(trip) && trip.markedBy === 'rule' && (
                <Pill icon="flash" color={colors.accentText} text="By a rule" />
            )}
        </>
    );
}
