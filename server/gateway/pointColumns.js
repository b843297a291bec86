// Copying points to another thread as objects costs more than judging them, so a commit's points cross as columns.
import { BLANK_POINT } from '#rules/points.js';

function toColumn(points, field) {
    const values = points.map((point) => point[field] ?? BLANK_POINT[field]);
    if (values.every((value) => value === values[0])) return { same: values[0] };
    return { values: values.every((value) => typeof value === 'number') ? Float64Array.from(values) : values };
}

export function packJobs(jobs) {
    const points = [].concat(...jobs.map((job) => job.points));
    return {
        jobs: jobs.map((job) => ({ ...job, points: job.points.length })),
        count: points.length,
        columns: Object.keys(BLANK_POINT).map((field) => [field, toColumn(points, field)]),
    };
}

export function unpackJobs({ jobs, count, columns }) {
    const shared = { ...BLANK_POINT };
    for (const [field, { same, values }] of columns) if (!values) shared[field] = same;
    const points = Array.from({ length: count }, () => ({ ...shared }));
    for (const [field, { values }] of columns) values?.forEach((value, at) => (points[at][field] = value));
    for (const job of jobs) job.points = points.splice(0, job.points);
    return jobs;
}
