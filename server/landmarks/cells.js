// A landmark is filed under the square of its centre, in a grid that suits its size, so a look-up reads few squares.
import { LANDMARK_RADIUS_M } from '#rules/landmarks.js';
import { createGrid } from '../places/grid.js';

const SIZES = [
    { upToM: 150, grid: createGrid(500) },
    { upToM: 800, grid: createGrid(100) },
    { upToM: LANDMARK_RADIUS_M.most, grid: createGrid(10) },
];

const inSize = (cell, size) => cell * SIZES.length + size;

export function cellOf(landmark) {
    const size = SIZES.findIndex(({ upToM }) => landmark.radiusM <= upToM);
    return inSize(SIZES[size].grid.cellAt(landmark), size);
}

/** The cells of every landmark that could hold the position. */
export const cellsReaching = (position) =>
    SIZES.flatMap(({ upToM, grid }, size) => grid.cellsAround(position, upToM).map((cell) => inSize(cell, size)));
