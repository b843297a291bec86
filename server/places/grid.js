// Numbered squares of latitude and longitude, by which a plain index finds what lies near a position.
export const METRES_PER_DEGREE = 111_195.08;

// Squares narrow to nothing at the poles, where a circle would touch all of them.
const NARROWEST = 0.05;

/** How much shorter a degree of longitude is here than at the equator. */
export const narrowing = (lat) => Math.max(NARROWEST, Math.cos((lat * Math.PI) / 180));

export function createGrid(perDegree) {
    const columns = 360 * perDegree;
    const rowOf = (lat) => Math.floor((lat + 90) * perDegree);
    const columnOf = (lon) => Math.floor((lon + 180) * perDegree);
    const numbered = (row, column) => row * columns + ((column + columns) % columns);
    return {
        cellAt: ({ lat, lon }) => numbered(rowOf(lat), columnOf(lon)),
        cellsAround({ lat, lon }, metres) {
            const north = metres / METRES_PER_DEGREE;
            const east = north / narrowing(lat);
            const cells = [];
            for (let row = rowOf(lat - north); row <= rowOf(lat + north); row++) {
                for (let column = columnOf(lon - east); column <= columnOf(lon + east); column++)
                    cells.push(numbered(row, column));
            }
            return cells;
        },
    };
}
