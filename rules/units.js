const KM_PER = { km: 1, mi: 1.609344 };
const COMPASS = ['N', 'NE', 'E', 'SE', 'S', 'SW', 'W', 'NW'];

export const fromKm = (km, units) => km / KM_PER[units];
export const toKm = (distance, units) => distance * KM_PER[units];
export const speedUnit = (units) => (units === 'mi' ? 'mph' : 'km/h');

const numberFormats = [0, 1, 2].map(
    (digits) => new Intl.NumberFormat('en-US', { minimumFractionDigits: digits, maximumFractionDigits: digits }),
);
export const formatNumber = (value, digits = 0) => numberFormats[digits].format(value);

export function formatDistance(km, units, digits = Math.abs(fromKm(km, units)) < 100 ? 1 : 0) {
    return `${formatNumber(fromKm(km, units), digits)} ${units}`;
}

export const formatSpeed = (kph, units) => `${Math.round(fromKm(kph, units))} ${speedUnit(units)}`;
export const formatVoltage = (volts) => `${volts.toFixed(1)} V`;
export const formatMoney = (amount) => `$${formatNumber(amount, 2)}`;
export const countOf = (count, noun) => `${formatNumber(count)} ${noun}${count === 1 ? '' : 's'}`;

export function formatTemperature(celsius, tempUnits) {
    return `${Math.round(tempUnits === 'F' ? celsius * 1.8 + 32 : celsius)} °${tempUnits}`;
}

/** Where a place is, whatever people have called it. */
export function formatAddress(place, units) {
    if (!place) return null;
    const street = [place.houseNumber, place.street].filter(Boolean).join(' ');
    if (street) return `${street}, ${place.suburb ?? place.town}`;
    if (place.suburb) return place.suburb;
    const away = Math.round(fromKm(place.distanceKm, units));
    if (away < 1) return place.town;
    return `${formatNumber(away)} ${units} ${COMPASS[Math.round(place.bearing / 45) % 8]} of ${place.town}`;
}

export const formatPlace = (place, units) => place?.name ?? formatAddress(place, units);
