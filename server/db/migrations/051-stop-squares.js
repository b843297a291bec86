// Lets the stops in a circle be found newest first. server/visits/visits.js spells the square the same way.
import { sql } from 'kysely';

export async function up(db) {
    await sql`create index stops_square
        on stops ((floor((lat + 90) * 200) * 72000 + floor((lon + 180) * 200)), "startTs", "vehicleId", lat, lon)`.execute(
        db,
    );
}
