// Limits are those of a 12 V battery, and count double for a 24 V system.
import { MINUTE } from './time.js';

// A tracker on its own cell, or on a USB lead, says nothing of the vehicle's battery.
const NOT_CONNECTED_BELOW = 6;
const TWO_BATTERIES_FROM = 18;
// Cranking pulls a good battery down for seconds.
const SUSTAINED = MINUTE;
const RECOVERED_BY = 0.5;

const perBattery = (voltage) => (voltage >= TWO_BATTERIES_FROM ? voltage / 2 : voltage);

export const isBatteryLow = (voltage, volts) =>
    voltage != null && voltage >= NOT_CONNECTED_BELOW && perBattery(voltage) < volts;

/** Follows a reading. Returns the spell below the limit, or null; `firedAt` is set once, until the battery recovers. */
export function followBattery(spell, { ts, voltage }, volts) {
    if (spell?.firedAt) return perBattery(voltage) >= volts + RECOVERED_BY ? null : spell;
    if (!isBatteryLow(voltage, volts)) return null;
    const from = spell?.from ?? ts;
    return { from, firedAt: ts - from >= SUSTAINED ? ts : null };
}
