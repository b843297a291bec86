import Choice from '@/components/Choice';
import { toastError } from '@/services/actions';
import { useUnits } from '@/services/session';
import { saveUser } from '@/services/user';

const DISTANCES = [
    ['km', 'Kilometres'],
    ['mi', 'Miles'],
];

/** The user's own setting, also offered wherever a new user first gives an odometer. */
export default function DistanceChoice({ onSaved, ...choice }) {
    const save = (units) => saveUser({ units }).then(onSaved, toastError);
    return <Choice options={DISTANCES} value={useUnits()} onChange={save} {...choice} />;
}
