import { asTyped, kmAsTyped, typedKm } from '@/utils/typedUnits';

/** An estimate is only a placeholder, so that it is not saved as typed and goes on following corrections. */
export function odometerInput(km, isEstimated, units) {
    const text = kmAsTyped(km, units);
    return isEstimated ? { typed: '', placeholder: text } : { typed: text, placeholder: '' };
}

export const typedInterval = ({ name, everyKm, everyMonths }, units) => ({
    name: asTyped(name),
    everyKm: kmAsTyped(everyKm, units),
    everyMonths: asTyped(everyMonths),
});

export const typedLastDone = (item, units) => ({
    lastDoneKm: odometerInput(item.lastDoneKm, item.isKmEstimated, units).typed,
    lastDoneAt: item.isDateAssumed ? '' : asTyped(item.lastDoneAt),
});

/** A form's `toBody`, which turns whichever distances it has into kilometres. */
export const inKilometres = (units) => (values) =>
    Object.fromEntries(
        Object.entries(values).map(([name, value]) => [name, name.endsWith('Km') ? typedKm(value, units) : value]),
    );

/** A plan reaches a large fleet in short steps, which take longer in all than a request is usually given. */
export const FOR_A_FLEET = { timeout: 120000 };
