// The web app comes as several scripts, so that the first screen waits only for its own.
import { useEffect } from 'react';
import { create } from 'zustand';
import { read } from './api';

const MISSING = new Error('Part of the app did not arrive. Check your connection.');

/** `importIt` is an `import()`. `useScript()` fetches the script, and gives its exports as a query for `Loaded`. */
export function createScript(importIt) {
    const useFetched = create(() => ({ data: null, error: null }));
    const load = () =>
        importIt().then(
            (data) => useFetched.setState({ data, error: null }),
            () => useFetched.setState({ error: MISSING }),
        );

    // A server that answers, yet lacks the script, has been upgraded since this page was opened.
    async function refetch() {
        await load();
        if (!useFetched.getState().error) return;
        await read('/health');
        location.reload();
    }

    function useScript() {
        const { data, error } = useFetched();
        useEffect(() => void (data ?? load()), [data]);
        return { data, error, refetch };
    }

    return { load, useScript };
}
