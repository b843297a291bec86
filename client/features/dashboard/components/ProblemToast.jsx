import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect } from 'react';
import { useNow } from '@/hooks/useNow';
import { useStatus } from '@/hooks/useVehicle';
import { dismissToast, showToast } from '@/services/overlays';
import { setProblem } from '../services/controls';
import { isOver } from '../utils/problems';

/** Keeps a command's failure in view on its dashboard, until it is closed or no longer true. */
export default function ProblemToast({ vehicleId, type, problem }) {
    const hasEnded = isOver(type, problem, useStatus(vehicleId), useNow());
    useEffect(() => {
        if (hasEnded) setProblem(vehicleId, type, null);
    }, [hasEnded, vehicleId, type]);

    useFocusEffect(
        useCallback(() => {
            const { title, text } = problem;
            const onClose = () => setProblem(vehicleId, type, null);
            const toast = showToast({ tone: 'danger', title, text, stays: true, onClose });
            return () => dismissToast(toast);
        }, [vehicleId, type, problem]),
    );
    return null;
}
