const MILES = ['US', 'GB', 'PR', 'GU', 'VI', 'BS', 'BZ', 'KY', 'LR', 'MM'];
const FAHRENHEIT = ['US', 'PR', 'GU', 'VI', 'BS', 'BZ', 'KY', 'LR'];
const REGION = /^[a-z]{2,3}(?:[-_][a-z]{4})?[-_]([a-z]{2})(?![a-z])/i;

/** The units that a person starts with, from a language tag such as en-GB. Of a list of tags, the first counts. */
export function unitsOfLocale(locale) {
    const region = REGION.exec(locale ?? '')?.[1].toUpperCase();
    return { units: MILES.includes(region) ? 'mi' : 'km', tempUnits: FAHRENHEIT.includes(region) ? 'F' : 'C' };
}
