// A radius is stored in whole metres, and typed in metres or, by those who count in miles, in feet.
import { formatDistance, formatNumber } from '#rules/units.js';

export const METRES_PER_FOOT = 0.3048;

export const RADIUS_UNITS = {
    km: {
        unit: 'm',
        hint: '100 m to 50 km',
        usual: [
            ['200', '200 m'],
            ['500', '500 m'],
            ['2000', '2 km'],
            ['10000', '10 km'],
        ],
    },
    mi: {
        unit: 'ft',
        hint: '330 ft to 31 mi',
        usual: [
            ['500', '500 ft'],
            ['1320', '¼ mi'],
            ['5280', '1 mi'],
            ['26400', '5 mi'],
        ],
    },
};

// To the nearest ten feet, so that 500 ft reads back as it was typed.
export const radiusAsTyped = (metres, units) =>
    String(units === 'mi' ? Math.round(metres / METRES_PER_FOOT / 10) * 10 : metres);

export const formatRadius = (metres, units) =>
    metres < 1000
        ? `${formatNumber(Number(radiusAsTyped(metres, units)))} ${RADIUS_UNITS[units].unit}`
        : formatDistance(metres / 1000, units);
