// The compact form of status changes, for apps on a phone's data plan.

/** Stands for a vehicle in the stream. With 48 random bits, two of 10,000 clash once in five million fleets. */
export const handleOf = (vehicleId) => vehicleId.slice(-12);

const areWhole = (values) => values.every(Number.isInteger);
const toSteps = (values) => values.map((value, index) => value - (values[index - 1] ?? 0));

function fromSteps(steps) {
    let sum = 0;
    return steps.map((step) => (sum += step));
}

/** Records with the same fields make one table, `[fields, ...columns]`. Whole numbers go as differences. */
export function toTables(records) {
    const groups = new Map();
    for (const record of records) {
        const fields = Object.keys(record).join();
        if (!groups.has(fields)) groups.set(fields, []);
        groups.get(fields).push(record);
    }
    return [...groups].map(([fields, group]) => {
        const columns = fields.split(',').map((field) => group.map((record) => record[field]));
        return [fields, ...columns.map((values) => (areWhole(values) ? toSteps(values) : values))];
    });
}

export function fromTables(tables) {
    return tables.flatMap(([fields, ...sent]) => {
        const [names, columns] = [
            fields.split(','),
            sent.map((values) => (areWhole(values) ? fromSteps(values) : values)),
        ];
        const blank = Object.fromEntries(names.map((name) => [name, null]));
        const records = columns[0].map(() => ({ ...blank }));
        names.forEach((name, at) => columns[at].forEach((value, row) => (records[row][name] = value)));
        return records;
    });
}
