export const isSame = (a, b) => JSON.stringify(a) === JSON.stringify(b);

/** The fields of `record` that read otherwise in `other`. */
export const differing = (record, other) =>
    Object.fromEntries(Object.entries(record).filter(([name, value]) => !isSame(value, other[name])));
