import { keepPreviousData } from '@tanstack/react-query';
import { MOST_AT_ONCE } from '#rules/schemas/tracking.js';
import { toIso } from '#rules/time.js';
import { TRAIL_SPAN } from '#rules/timeline.js';
import { MapLine } from '@/components/map/drawing';
import { colors } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';

/** The way by which each of these vehicles had come to its place in the `past`. */
export default function PastTrails({ past, pins }) {
    const movingFirst = [...pins].sort((a, b) => Number(b.activity === 'moving') - Number(a.activity === 'moving'));
    const asked = movingFirst
        .slice(0, MOST_AT_ONCE)
        .map(({ vehicleId }) => vehicleId)
        .sort();
    const { data: trails = [] } = useResource(
        '/trails',
        { at: toIso(past.at), vehicleIds: asked.join() },
        { enabled: asked.length > 0, placeholderData: keepPreviousData, gcTime: 2000 },
    );
    // While the next trails load, the last ones serve as far as they still apply.
    return trails
        .filter(({ vehicleId }) => asked.includes(vehicleId))
        .map(({ vehicleId, points }) => {
            const recent = points.filter(({ ts }) => ts <= past.at && ts >= past.at - TRAIL_SPAN);
            const line = [...recent, past.statusOf(vehicleId)];
            return (
                recent.length > 1 && (
                    <MapLine key={vehicleId} points={line} color={colors.good} width={3} opacity={0.6} />
                )
            );
        });
}
