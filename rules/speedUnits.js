const KPH_PER = { knots: 1.852, mps: 3.6, kph: 1, mph: 1.609344 };

export const SPEED_UNITS = Object.keys(KPH_PER);

/** Rounded, since the noise of a conversion would triple the room that a stored speed takes. */
export const toKph = (speed, unit) => (speed == null ? null : Math.round(speed * KPH_PER[unit] * 1000) / 1000);
