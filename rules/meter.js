export const speedAt = (fix) => fix.speedKph ?? 0;
