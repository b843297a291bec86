import { useRef, useState } from 'react';
import { markByPerson } from '#rules/marking.js';
import { lacksPurpose } from '#rules/taxLogText.js';
import { toastError } from '@/services/actions';
import PurposeSheet from '../components/PurposeSheet';
import { markTrips } from '../services/marks';
import { usePurposes } from './usePurposes';

/**
 * Marks trips, one marking at a time; `pending` is the one on its way. For business, `mark` asks for the purpose first
 * and `markOne` offers to add it afterwards. The screen shows `sheet`.
 */
export function useMarker(onMarked) {
    const [asking, setAsking] = useState(null);
    const [pending, setPending] = useState(null);
    // Loaded before the sheet opens, so that its chips do not move under the finger.
    const purposes = usePurposes(9);
    const queue = useRef(Promise.resolve());

    function send(marking, otherActions) {
        setPending(marking);
        queue.current = queue.current
            .then(() => markTrips(marking, otherActions))
            .then(onMarked, toastError)
            .then(() => setPending((latest) => (latest === marking ? null : latest)));
    }

    function markOne(trip, category) {
        const marking = { tripIds: [trip.id], category };
        const needsPurpose = lacksPurpose(markByPerson(trip, marking));
        send(marking, needsPurpose ? [{ label: 'Add purpose', onPress: () => setAsking(marking) }] : []);
    }

    function choosePurpose(purpose) {
        setAsking(null);
        send({ ...asking, purpose });
    }

    return {
        mark: (marking) => (marking.category === 'business' ? setAsking(marking) : send(marking)),
        markOne,
        pending,
        sheet: asking && (
            <PurposeSheet
                purposes={purposes}
                count={asking.tripIds.length}
                onChoose={choosePurpose}
                onClose={() => setAsking(null)}
            />
        ),
    };
}
