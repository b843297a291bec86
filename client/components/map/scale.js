import { formatNumber } from '#rules/units.js';
import { metresPerPoint, middleOf } from './projection';

const LONGEST = 90;
const MEASURES = {
    km: { large: ['km', 1000], small: ['m', 1] },
    mi: { large: ['mi', 1609.344], small: ['ft', 0.3048] },
};

/** The longest round distance that fits the scale bar, and its width, at the middle of the view. */
export function scaleOf(view, units) {
    const perPoint = metresPerPoint(middleOf(view).lat, view.zoom);
    const { large, small } = MEASURES[units];
    const [unit, metres] = LONGEST * perPoint >= large[1] ? large : small;
    const most = (LONGEST * perPoint) / metres;
    const power = 10 ** Math.floor(Math.log10(most));
    const length = power * ([5, 2].find((step) => step * power <= most) ?? 1);
    return { text: `${formatNumber(length)} ${unit}`, width: Math.round((length * metres) / perPoint) };
}
