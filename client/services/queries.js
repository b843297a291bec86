import { QueryClient } from '@tanstack/react-query';
import { read } from './api';
import { onSessionEnd } from './session';

/** A query's key is its path and parameters. */
export const queries = new QueryClient({
    defaultOptions: {
        queries: {
            queryFn: ({ queryKey: [path, params] }) => read(path, params),
            retry: false,
            networkMode: 'always',
            refetchOnWindowFocus: false,
        },
    },
});

let wholeReloads = 0;
export const reloadsSoFar = () => wholeReloads;

/** Reloads what is on screen, or only what `pathPattern` matches. */
export function reload(pathPattern) {
    if (pathPattern) return queries.invalidateQueries({ predicate: ({ queryKey: [path] }) => pathPattern.test(path) });
    wholeReloads += 1;
    return queries.invalidateQueries();
}

onSessionEnd(() => queries.clear());
