import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { check } from '#rules/schemas/fields.js';
import { periodQuery } from '#rules/schemas/reports.js';
import { monthStart, plusDays, plusMonths } from '#rules/time.js';

/** The usual periods, as inclusive dates. */
function periodsUpTo(today) {
    const [month, year] = [monthStart(today), `${today.slice(0, 4)}-01-01`];
    return {
        All: {},
        '7 days': { from: plusDays(today, -6), to: today },
        '30 days': { from: plusDays(today, -29), to: today },
        'This month': { from: month, to: today },
        'Last month': { from: plusMonths(month, -1), to: plusDays(month, -1) },
        'This year': { from: year, to: today },
        'Last year': { from: plusMonths(year, -12), to: plusDays(year, -1) },
    };
}

/** A period chosen from `names`, the first by default, or by its dates. It is kept in the address too. */
export function usePeriod(names, today) {
    const [choice, setChoice] = useState(useLocalSearchParams());
    const periods = periodsUpTo(today);
    // A link may name a period that this screen does not offer, and gives its dates too.
    const fallback = choice.period === 'Custom' || choice.from ? 'Custom' : names[0];
    const name = names.includes(choice.period) ? choice.period : fallback;
    const { from, to } = periods[name] ?? choice;

    function choose(changes) {
        const next = { period: name, from: from ?? periods['30 days'].from, to: to ?? today, ...changes };
        const kept = next.period === 'Custom' ? next : { period: next.period, from: undefined, to: undefined };
        setChoice(kept);
        router.setParams(kept);
    }

    return {
        names,
        name,
        from,
        to,
        choose,
        error: name === 'Custom' ? check(periodQuery, { from, to }).fields : undefined,
    };
}
