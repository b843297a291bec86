const drove = (trip) => trip != null && !trip.excluded;

/** Trips, newest first, as rows: a heading for each day with what was counted, its trips, and the stop between each two. */
export function toRows(trips, hasMore) {
    const rows = [];
    let heading;
    trips.forEach((trip, index) => {
        if (heading?.day !== trip.day) {
            heading = { kind: 'day', key: trip.day, day: trip.day, distanceKm: 0, trips: 0 };
            rows.push(heading);
        }
        if (drove(trip)) {
            heading.distanceKm += trip.distanceKm;
            heading.trips += 1;
        }
        const earlier = trips[index + 1];
        const hasStop = drove(trip) && drove(earlier) && earlier.day === trip.day && trip.startTs > earlier.lastTs;
        rows.push({ kind: 'trip', key: trip.id, trip, stoppedFor: hasStop ? trip.startTs - earlier.lastTs : null });
    });
    // The oldest day may run on into a page that is not loaded yet, so its total is not known.
    if (heading && hasMore) heading.isPartial = true;
    return rows;
}
